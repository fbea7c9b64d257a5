import { getNews } from '@alumni/core/news';

import { serve } from '@/app/_server/serve';

export const GET = serve(getNews);
