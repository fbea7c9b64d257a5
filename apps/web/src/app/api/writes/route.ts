import { checkWrite } from '@alumni/core/platform/operation';

import { serve } from '@/app/_server/serve';

export const GET = serve(checkWrite);
