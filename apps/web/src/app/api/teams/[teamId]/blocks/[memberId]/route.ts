import { blockMember, unblockMember } from '@alumni/core/blocks';

import { serve } from '@/app/_server/serve';

export const PUT = serve(blockMember);
export const DELETE = serve(unblockMember);
