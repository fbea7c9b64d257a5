import { answerMove, stopOwnMove } from '@alumni/core/operator';

import { serve } from '@/app/_server/serve';

export const POST = serve(answerMove);
export const DELETE = serve(stopOwnMove);
