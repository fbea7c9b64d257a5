import * as z from 'zod';

import { optionalEmail, requiredEmail, requiredText } from '../fields';
import { FEEDBACK_MAX_LENGTH } from './limits';

export const feedbackSchema = z.object({
  content: requiredText('Feedback is required', FEEDBACK_MAX_LENGTH, { multiline: true }),
  email: optionalEmail,
});

/** With no account to answer to, a reply address is needed. */
export const visitorFeedbackSchema = feedbackSchema.extend({ email: requiredEmail });
