import { leaveTeam, previewLeaving } from '@alumni/core/departures';

import { serve } from '@/app/_server/serve';

export const GET = serve(previewLeaving);
export const POST = serve(leaveTeam);
