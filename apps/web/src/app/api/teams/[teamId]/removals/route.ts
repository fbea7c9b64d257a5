import { listRemovals, removeMember } from '@alumni/core/departures';

import { serve } from '@/app/_server/serve';

export const GET = serve(listRemovals);
export const POST = serve(removeMember);
