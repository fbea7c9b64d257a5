import { route } from '@/shared/api';

export const placeRoutes = {
  search: route('GET /api/places'),
};
