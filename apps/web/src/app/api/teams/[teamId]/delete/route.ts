import { deleteTeam } from '@alumni/core/departures';

import { serve } from '@/app/_server/serve';

export const POST = serve(deleteTeam);
