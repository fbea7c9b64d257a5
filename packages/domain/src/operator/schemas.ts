import * as z from 'zod';

import { recordId, requiredEmail, requiredText, searchText } from '../fields';
import { SCHOOL_CITY_MAX_LENGTH, SCHOOL_NAME_MAX_LENGTH } from '../schools';
import { INVITATIONS_AT_ONCE, OWNER_MESSAGE_MAX_LENGTH, REASON_MAX_LENGTH } from './limits';

/** As typed or as a number. Blank, null and absent all become null. */
const optionalCount = (label: string, max: number) => {
  const message = `${label} must be a whole number from 1 to ${max.toLocaleString('en-US')}`;
  return z
    .union([z.string(), z.number()], message)
    .nullish()
    .transform((value) => String(value ?? '').trim())
    .transform((typed) => (typed ? Number(typed.replace(/,(?=\d{3}$)/, '')) : null))
    .pipe(z.int(message).min(1, message).max(max, message).nullable());
};

export const pageNumber = optionalCount('Page', 999_999).transform((page) => page ?? 1);

export const listFilters = <const Status extends string>(...statuses: Status[]) =>
  z.object({
    q: searchText,
    status: z
      .literal<(Status | 'all')[]>(['all', ...statuses], 'That status does not exist')
      .prefault('all'),
    page: pageNumber,
  });

export const newCodeSchema = z.object({
  label: requiredText('Label is required', 120),
  maxUses: optionalCount('Use limit', 10_000),
  validDays: optionalCount('Days until it expires', 730),
});

export const invitationSchema = z.object({
  entryIds: z
    .array(recordId, 'Please choose who gets a code')
    .min(1, 'Please choose who gets a code')
    .max(INVITATIONS_AT_ONCE, `Send at most ${INVITATIONS_AT_ONCE} codes at once`),
});

export const schoolSpellingSchema = z.object({
  name: requiredText('Name is required', SCHOOL_NAME_MAX_LENGTH),
  city: requiredText('City is required', SCHOOL_CITY_MAX_LENGTH),
});

export const reasonSchema = z.object({
  reason: requiredText('Reason is required', REASON_MAX_LENGTH, { multiline: true }),
});

export const accountMoveSchema = reasonSchema.extend({ email: requiredEmail });

export const ownerMessageSchema = z.object({
  subject: requiredText('Subject is required', 120),
  message: requiredText('Message is required', OWNER_MESSAGE_MAX_LENGTH, { multiline: true }),
});
