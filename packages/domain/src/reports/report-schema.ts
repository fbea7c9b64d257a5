import * as z from 'zod';

import { requiredText } from '../fields';
import { REPORT_LIMITS } from './report';

export const reportSchema = z.object({
  reason: requiredText('What happened is required', REPORT_LIMITS.reason, { multiline: true }),
  messageIds: z
    .array(z.int32('That message does not exist'), 'Choose messages from the list')
    .max(REPORT_LIMITS.messages, `A report carries at most ${REPORT_LIMITS.messages} messages`)
    .default([]),
});
