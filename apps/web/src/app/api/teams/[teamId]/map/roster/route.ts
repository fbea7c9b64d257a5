import { getRosterLayer } from '@alumni/core/map';

import { serve } from '@/app/_server/serve';

export const GET = serve(getRosterLayer);
