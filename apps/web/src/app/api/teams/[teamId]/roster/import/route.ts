import { importRoster } from '@alumni/core/roster-import';
import { ROSTER_UPLOAD_BYTES } from '@alumni/domain/roster-import';

import { serve } from '@/app/_server/serve';

export const POST = serve(importRoster, { uploadLimit: ROSTER_UPLOAD_BYTES });
