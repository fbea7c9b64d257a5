import { declineRosterRecords } from '@alumni/core/roster-claims';

import { serve } from '@/app/_server/serve';

export const POST = serve(declineRosterRecords);
