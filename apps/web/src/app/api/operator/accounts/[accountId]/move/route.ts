import { cancelAccountMove, startAccountMove } from '@alumni/core/operator';

import { serve } from '@/app/_server/serve';

export const POST = serve(startAccountMove);
export const DELETE = serve(cancelAccountMove);
