import * as z from 'zod';

import { optionalText, requiredText } from '../fields';
import { CLAIM_TEXT_LIMIT } from './claims';

const MULTILINE = { multiline: true };

export const claimSchema = z.object({
  note: requiredText('Note is required', CLAIM_TEXT_LIMIT, MULTILINE),
});

export const claimAnswerSchema = z.object({
  approve: z.boolean('Choose to approve or decline'),
  reply: optionalText('Reason', CLAIM_TEXT_LIMIT, MULTILINE),
});

export const claimDecisionSchema = z.object({
  approve: z.boolean('Choose a decision'),
  verification: requiredText('How you checked is required', CLAIM_TEXT_LIMIT, MULTILINE),
});
