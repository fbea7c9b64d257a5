import { exportAttendees } from '@alumni/core/events';

import { serve } from '@/app/_server/serve';

export const GET = serve(exportAttendees);
