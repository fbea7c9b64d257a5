import { showImportedRoster } from '@alumni/core/roster-import';

import { serve } from '@/app/_server/serve';

export const POST = serve(showImportedRoster);
