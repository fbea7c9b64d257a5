import { listAddressSuggestions, suggestAddress } from '@alumni/core/invitations';

import { serve } from '@/app/_server/serve';

export const GET = serve(listAddressSuggestions);
export const POST = serve(suggestAddress);
