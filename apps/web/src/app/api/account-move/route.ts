import { answerMove } from '@alumni/core/operator';

import { serve } from '@/app/_server/serve';

export const POST = serve(answerMove);
