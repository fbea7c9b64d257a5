import { answerClaim } from '@alumni/core/ownership';

import { serve } from '@/app/_server/serve';

export const PUT = serve(answerClaim);
