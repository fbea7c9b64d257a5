import { requestSignInCode } from '@alumni/core/accounts';

import { serve } from '@/app/_server/serve';

export const POST = serve(requestSignInCode);
