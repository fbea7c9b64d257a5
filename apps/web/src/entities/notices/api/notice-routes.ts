import { route } from '@/shared/api';

export const noticeRoutes = {
  list: route('GET /api/notices'),
  dismiss: route('DELETE /api/notices/[noticeId]'),
};
