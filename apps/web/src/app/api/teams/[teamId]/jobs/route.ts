import { listJobPosts, postJob } from '@alumni/core/jobs';

import { serve } from '@/app/_server/serve';

export const GET = serve(listJobPosts);
export const POST = serve(postJob);
