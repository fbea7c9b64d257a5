import { route } from '@/shared/api';

export const moveRoutes = {
  answer: route('POST /api/account-move'),
  stop: route('DELETE /api/account-move'),
};
