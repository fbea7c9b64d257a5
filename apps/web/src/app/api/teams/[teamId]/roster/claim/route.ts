import { claimRosterRecord, listRecordsToClaim } from '@alumni/core/roster-claims';

import { serve } from '@/app/_server/serve';

export const GET = serve(listRecordsToClaim);
export const POST = serve(claimRosterRecord);
