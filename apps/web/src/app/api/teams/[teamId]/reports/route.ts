import { fileReport, listTeamReports } from '@alumni/core/reports';

import { serve } from '@/app/_server/serve';

export const GET = serve(listTeamReports);
export const POST = serve(fileReport);
