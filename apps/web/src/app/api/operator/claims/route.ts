import { reviewClaims } from '@alumni/core/ownership';

import { serve } from '@/app/_server/serve';

export const GET = serve(reviewClaims);
