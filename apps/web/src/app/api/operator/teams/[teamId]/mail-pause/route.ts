import { pauseBulkMail, resumeBulkMail } from '@alumni/core/operator';

import { serve } from '@/app/_server/serve';

export const PUT = serve(pauseBulkMail);
export const DELETE = serve(resumeBulkMail);
