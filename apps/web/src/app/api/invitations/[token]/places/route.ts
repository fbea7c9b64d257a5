import { suggestCities } from '@alumni/core/invitations';

import { serve } from '@/app/_server/serve';

export const GET = serve(suggestCities);
