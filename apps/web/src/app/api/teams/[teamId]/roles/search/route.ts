import { searchPromotable } from '@alumni/core/roles';

import { serve } from '@/app/_server/serve';

export const GET = serve(searchPromotable);
