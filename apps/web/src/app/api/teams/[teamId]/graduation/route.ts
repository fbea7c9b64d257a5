import { graduateClass, listClasses } from '@alumni/core/graduation';

import { serve } from '@/app/_server/serve';

export const GET = serve(listClasses);
export const POST = serve(graduateClass);
