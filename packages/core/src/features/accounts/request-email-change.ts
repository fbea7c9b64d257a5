import { changeEmailSchema } from '@alumni/domain/accounts';
import { AppError } from '@alumni/domain/errors';

import { defineLimit } from '../../platform/limits';
import { queueMail } from '../../platform/mail';
import { defineWrite } from '../../platform/operation';
import { HOUR } from '../../platform/time';
import { issueToken } from './account-tokens';
import { capConfirmationMail } from './cap-confirmation-mail';
import { confirmIdentity, holdOwnAccount } from './confirm-identity';
import { alreadyRegisteredLetter, confirmEmailChangeLetter } from './letters';

const requestsPerAccount = defineLimit({ name: 'email-changes', allowed: 10, per: HOUR });

/** Like sign-up, it answers alike whether or not the new address has an account. */
export const requestEmailChange = defineWrite({
  name: 'request-email-change',
  access: 'account',
  input: changeEmailSchema,
  prepare: async ({ account, input: { email, password } }) => {
    if (email === account.email) throw AppError.inField('email', 'That is already your address');
    const user = await confirmIdentity(account, password);
    await requestsPerAccount.take(user.id);
    await capConfirmationMail(email);
    return user;
  },
  run: async ({ tx, call, input: { email }, prepared: user }) => {
    await holdOwnAccount(tx, call, user);
    const grant = { userId: user.id, purpose: 'email_change' } as const;
    await tx.accountToken.deleteMany({ where: grant });
    const { token, expiresAt } = await issueToken(tx, { ...grant, newEmail: email });

    const isTaken = (await tx.user.count({ where: { email } })) > 0;
    const mail = isTaken
      ? { kind: 'already-registered', letter: alreadyRegisteredLetter() }
      : { kind: 'confirm-email-change', letter: confirmEmailChangeLetter(token) };
    await queueMail(tx, [{ ...mail, to: email, userId: user.id, expiresAt }]);
  },
});
