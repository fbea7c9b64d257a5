import { deleteJobPost, editJobPost } from '@alumni/core/jobs';

import { serve } from '@/app/_server/serve';

export const PUT = serve(editJobPost);
export const DELETE = serve(deleteJobPost);
