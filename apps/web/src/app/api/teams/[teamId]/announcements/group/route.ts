import { getGroupSize, writeToGroup } from '@alumni/core/announcements';

import { serve } from '@/app/_server/serve';

export const GET = serve(getGroupSize);
export const POST = serve(writeToGroup);
