import { getLastImport } from '@alumni/core/roster-import';

import { serve } from '@/app/_server/serve';

export const GET = serve(getLastImport);
