import { listMissingPeople } from '@alumni/core/map';

import { serve } from '@/app/_server/serve';

export const GET = serve(listMissingPeople);
