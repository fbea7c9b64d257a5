import { dismissNotice } from '@alumni/core/notices';

import { serve } from '@/app/_server/serve';

export const DELETE = serve(dismissNotice);
