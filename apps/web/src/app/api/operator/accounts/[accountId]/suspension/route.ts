import { restoreAccount, suspendAccount } from '@alumni/core/operator';

import { serve } from '@/app/_server/serve';

export const PUT = serve(suspendAccount);
export const DELETE = serve(restoreAccount);
