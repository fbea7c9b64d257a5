import { letBackIn } from '@alumni/core/departures';

import { serve } from '@/app/_server/serve';

export const DELETE = serve(letBackIn);
