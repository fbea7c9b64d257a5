import * as z from 'zod';

import { TERMS_REQUIRED } from '../accounts';
import {
  nameFields,
  optionalClassYear,
  optionalPlace,
  optionalText,
  requiredEmail,
} from '../fields';
import { MEMBER_TYPES } from '../members';
import { contactChoiceSchema } from '../profiles';
import { rosterEntrySchema } from '../roster';
import { INVITATION_LIMITS } from './limits';

export const personalToken = z
  .string('This link is not complete.')
  .max(1000, 'This link is not valid.');

export const addresseeSchema = z.object({
  name: rosterEntrySchema.shape.name,
  classYear: optionalClassYear,
});

export const pastedPersonSchema = addresseeSchema.extend({ email: requiredEmail });

export const pastedPeopleSchema = z
  .array(pastedPersonSchema, 'People must be a list of names and addresses')
  .min(1, 'Add at least one name and address')
  .max(INVITATION_LIMITS.pasted, 'That is too many to paste. Import them as a roster first.');

const memberType = z.enum(MEMBER_TYPES, 'Choose student, alumni or coach');

export const invitationOptionsSchema = z.object({
  note: optionalText('Your note', INVITATION_LIMITS.note, { multiline: true }),
  /** Without it, the class year decides between student and alumni. */
  type: memberType.nullable().default(null),
});

export const suppliedAddressSchema = z.object({ email: requiredEmail });

/** All that joining by a personal link takes. The rest of the profile comes from the record. */
export const acceptanceSchema = z
  .object({
    token: personalToken,
    ...nameFields,
    type: memberType,
    classYear: optionalClassYear,
    location: optionalPlace('Current city'),
    mentoring: z.boolean('Choose yes or no'),
    contactChoice: contactChoiceSchema,
    agreed: z.boolean(TERMS_REQUIRED).refine(Boolean, TERMS_REQUIRED),
  })
  .refine(({ type, classYear }) => type === 'coach' || classYear !== null, {
    path: ['classYear'],
    error: 'Class year is required',
  })
  .refine(({ type, location }) => type === 'student' || location.text !== null, {
    path: ['location', 'text'],
    error: 'Current city is required',
  });

export type Acceptance = z.output<typeof acceptanceSchema>;
