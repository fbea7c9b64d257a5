import { exportAccount } from '@alumni/core/account-export';

import { serve } from '@/app/_server/serve';

export const GET = serve(exportAccount);
