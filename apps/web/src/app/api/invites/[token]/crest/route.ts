import { getInviteCrest } from '@alumni/core/invites';

import { serve } from '@/app/_server/serve';

export const GET = serve(getInviteCrest);
