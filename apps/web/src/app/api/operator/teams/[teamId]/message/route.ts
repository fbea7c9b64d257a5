import { writeToOwner } from '@alumni/core/operator';

import { serve } from '@/app/_server/serve';

export const POST = serve(writeToOwner);
