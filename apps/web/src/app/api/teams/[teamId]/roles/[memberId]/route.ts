import { changeRole } from '@alumni/core/roles';

import { serve } from '@/app/_server/serve';

export const PUT = serve(changeRole);
