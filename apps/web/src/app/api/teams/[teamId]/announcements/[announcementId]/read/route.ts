import { markAnnouncementsRead } from '@alumni/core/announcements';

import { serve } from '@/app/_server/serve';

export const PUT = serve(markAnnouncementsRead);
