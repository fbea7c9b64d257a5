import { deleteEvent, editEvent } from '@alumni/core/events';

import { serve } from '@/app/_server/serve';

export const DELETE = serve(deleteEvent);
export const PUT = serve(editEvent);
