import { suggestRosterSpellings } from '@alumni/core/roster';

import { serve } from '@/app/_server/serve';

export const GET = serve(suggestRosterSpellings);
