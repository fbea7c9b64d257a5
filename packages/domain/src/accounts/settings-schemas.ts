import * as z from 'zod';

import { nameFields, recordId, requiredEmail } from '../fields';
import { NOTIFICATION_TOPICS } from '../notifications';
import { linkToken } from './auth-schemas';
import { BAD_EMAIL_CHANGE_LINK } from './messages';
import { newPasswordSchema, typedPassword } from './password-fields';

/** Only the switches that moved, so that two tabs cannot undo each other. */
export const notificationsSchema = z.partialRecord(
  z.enum(NOTIFICATION_TOPICS),
  z.boolean('Each notification must be on or off'),
);

/** A name that is left out stays as it is. */
export const renameSchema = z.object({
  firstName: nameFields.firstName.optional(),
  lastName: z.unknown().pipe(nameFields.lastName).optional(),
});

export const ownPasswordSchema = z.object({ password: typedPassword });

export const deleteAccountSchema = ownPasswordSchema.extend({
  /** The teams that the person was told would go with the account. */
  teamIds: z.array(recordId).max(1000).optional(),
});

export const changePasswordSchema = newPasswordSchema.safeExtend({
  currentPassword: typedPassword,
});

export const changeEmailSchema = ownPasswordSchema.extend({ email: requiredEmail });

export const confirmEmailChangeSchema = z.object({ token: linkToken(BAD_EMAIL_CHANGE_LINK) });
