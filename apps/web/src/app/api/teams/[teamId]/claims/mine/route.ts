import { getOwnClaim, withdrawClaim } from '@alumni/core/ownership';

import { serve } from '@/app/_server/serve';

export const GET = serve(getOwnClaim);
export const DELETE = serve(withdrawClaim);
