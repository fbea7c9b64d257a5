import { getCalendarFile } from '@alumni/core/events';

import { serve } from '@/app/_server/serve';

export const GET = serve(getCalendarFile);
