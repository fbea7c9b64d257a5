import { linkRoutes } from './invitation-routes';

export const citiesQuery = (token: string, q: string) => ({
  queryKey: ['invitation-cities', q],
  queryFn: () => linkRoutes.places({ token, q }),
});
