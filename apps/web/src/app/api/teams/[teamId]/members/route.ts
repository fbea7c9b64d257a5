import { listMembers } from '@alumni/core/members';

import { serve } from '@/app/_server/serve';

export const GET = serve(listMembers);
