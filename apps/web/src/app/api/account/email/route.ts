import { cancelEmailChange, confirmEmailChange, requestEmailChange } from '@alumni/core/accounts';

import { serve } from '@/app/_server/serve';

export const DELETE = serve(cancelEmailChange);
export const POST = serve(requestEmailChange);
export const PUT = serve(confirmEmailChange);
