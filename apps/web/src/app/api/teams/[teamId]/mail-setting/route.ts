import { setTeamMail } from '@alumni/core/notifications';

import { serve } from '@/app/_server/serve';

export const PUT = serve(setTeamMail);
