import { getBacklog } from '@alumni/core/operator';

import { serve } from '@/app/_server/serve';

export const GET = serve(getBacklog);
