import { settleTeamReport } from '@alumni/core/reports';

import { serve } from '@/app/_server/serve';

export const POST = serve(settleTeamReport);
