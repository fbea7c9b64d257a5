import { openMyInvitation } from '@alumni/core/invitations';

import { serve } from '@/app/_server/serve';

export const POST = serve(openMyInvitation);
