import { listTeams } from '@alumni/core/operator';

import { serve } from '@/app/_server/serve';

export const GET = serve(listTeams);
