import { listClaims, requestOwnership } from '@alumni/core/ownership';

import { serve } from '@/app/_server/serve';

export const GET = serve(listClaims);
export const POST = serve(requestOwnership);
