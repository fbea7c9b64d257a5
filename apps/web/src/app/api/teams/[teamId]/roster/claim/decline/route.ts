import { declineRosterRecords } from '@alumni/core/roster';

import { serve } from '@/app/_server/serve';

export const POST = serve(declineRosterRecords);
