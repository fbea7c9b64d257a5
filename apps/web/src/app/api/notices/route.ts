import { listNotices } from '@alumni/core/notices';

import { serve } from '@/app/_server/serve';

export const GET = serve(listNotices);
