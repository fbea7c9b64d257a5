import { route } from '@/shared/api';

export const feedbackRoutes = {
  send: route('POST /api/feedback'),
};
