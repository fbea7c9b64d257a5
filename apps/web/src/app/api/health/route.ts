import { checkHealth } from '@alumni/core/platform/health';

import { serve } from '@/app/_server/serve';

export const GET = serve(checkHealth);
