import { getWaiting } from '@alumni/core/workspace';

import { serve } from '@/app/_server/serve';

export const GET = serve(getWaiting);
