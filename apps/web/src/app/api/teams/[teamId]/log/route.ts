import { listLog } from '@alumni/core/activity-log';

import { serve } from '@/app/_server/serve';

export const GET = serve(listLog);
