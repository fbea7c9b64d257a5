import { listBlocks } from '@alumni/core/blocks';

import { serve } from '@/app/_server/serve';

export const GET = serve(listBlocks);
