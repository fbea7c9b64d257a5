import { mergeRosterRecords } from '@alumni/core/roster';

import { serve } from '@/app/_server/serve';

export const POST = serve(mergeRosterRecords);
