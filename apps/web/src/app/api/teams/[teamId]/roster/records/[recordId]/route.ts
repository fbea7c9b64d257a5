import { editRosterRecord } from '@alumni/core/roster';

import { serve } from '@/app/_server/serve';

export const PUT = serve(editRosterRecord);
