import { decideSuggestion } from '@alumni/core/invitations';

import { serve } from '@/app/_server/serve';

export const PUT = serve(decideSuggestion);
