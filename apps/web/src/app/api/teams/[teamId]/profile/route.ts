import { editProfile, getMyProfile } from '@alumni/core/profiles';

import { serve } from '@/app/_server/serve';

export const GET = serve(getMyProfile);
export const PUT = serve(editProfile);
