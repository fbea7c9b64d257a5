import { listOperatorReports } from '@alumni/core/reports';

import { serve } from '@/app/_server/serve';

export const GET = serve(listOperatorReports);
