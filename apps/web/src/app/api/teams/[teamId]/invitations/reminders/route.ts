import { previewReminders, sendReminders } from '@alumni/core/invitations';

import { serve } from '@/app/_server/serve';

export const GET = serve(previewReminders);
export const POST = serve(sendReminders);
