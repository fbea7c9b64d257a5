import { route } from '@/shared/api';

export const notificationRoutes = {
  unsubscribe: route('POST /api/unsubscribe/[token]'),
};
