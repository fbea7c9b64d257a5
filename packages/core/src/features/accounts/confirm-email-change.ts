import { BAD_EMAIL_CHANGE_LINK, confirmEmailChangeSchema } from '@alumni/domain/accounts';
import { AppError } from '@alumni/domain/errors';

import { queueMail } from '../../platform/mail';
import { defineWrite } from '../../platform/operation';
import { settings } from '../../platform/settings';
import { findToken } from './account-tokens';
import { changeAddress } from './change-address';
import { holdCredentials } from './credentials';
import { emailChangedLetter } from './letters';
import { lockOwnTeams } from './lock-own-teams';

const badLink = () => new AppError('gone', BAD_EMAIL_CHANGE_LINK);

/** It takes the account's session as well as the link, so a mistyped address hands nobody the account. */
export const confirmEmailChange = defineWrite({
  name: 'confirm-email-change',
  access: 'account',
  input: confirmEmailChangeSchema,
  prepare: async ({ account, input }) => {
    const token = await findToken('email_change', input.token);
    if (!token?.newEmail || token.userId !== account.id) throw badLink();
    return { user: token.user, email: token.newEmail };
  },
  run: async ({ tx, changes, prepared: { user, email } }) => {
    await lockOwnTeams({ tx, changes }, user.id, 'shared');
    if (!(await holdCredentials(tx, user))) throw badLink();
    if ((await tx.user.count({ where: { email } })) > 0)
      throw new AppError('conflict', `${email} now belongs to another account.`);

    const userId = user.id;
    await changeAddress({ tx, changes }, user, email);

    const letter = emailChangedLetter(email, settings().supportEmail);
    await queueMail(tx, [{ kind: 'email-changed', to: user.email, userId, letter }]);
    return { email };
  },
});
