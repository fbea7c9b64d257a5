import { route } from '@/shared/api';

export const earlyAccessRoutes = {
  verify: route('POST /api/early-access/verify'),
  joinWaitlist: route('POST /api/early-access/waitlist'),
};
