import { markFeedback } from '@alumni/core/operator';

import { serve } from '@/app/_server/serve';

export const PUT = serve(markFeedback);
