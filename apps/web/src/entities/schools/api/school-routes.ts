import { route } from '@/shared/api';

export const schoolRoutes = {
  search: route('GET /api/schools'),
};
