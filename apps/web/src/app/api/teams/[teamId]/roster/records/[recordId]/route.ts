import { editRosterRecord, getRosterRecord } from '@alumni/core/roster';

import { serve } from '@/app/_server/serve';

export const GET = serve(getRosterRecord);
export const PUT = serve(editRosterRecord);
