import { disownClaim } from '@alumni/core/invitations';

import { serve } from '@/app/_server/serve';

export const DELETE = serve(disownClaim);
