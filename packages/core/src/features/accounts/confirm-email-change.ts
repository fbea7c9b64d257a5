import { BAD_EMAIL_CHANGE_LINK, confirmEmailChangeSchema } from '@alumni/domain/accounts';
import { AppError } from '@alumni/domain/errors';

import { moveMail, queueMail } from '../../platform/mail';
import { defineWrite } from '../../platform/operation';
import type { Transaction } from '../../platform/runtime';
import { settings } from '../../platform/settings';
import { moveOnWaitlist } from '../early-access';
import { matchMember } from '../roster';
import { findToken } from './account-tokens';
import { holdCredentials } from './credentials';
import { emailChangedLetter } from './letters';
import { lockOwnTeams } from './lock-own-teams';

const badLink = () => new AppError('gone', BAD_EMAIL_CHANGE_LINK);

/** Rows that know a person only by address follow the account, so that deleting it finds them. */
const moveAddressedRows = async (tx: Transaction, userId: string, from: string, to: string) => {
  await moveMail(tx, userId, from, to);
  await tx.mailedCode.deleteMany({ where: { email: { in: [from, to] } } });
  await tx.signUp.deleteMany({ where: { email: { in: [from, to] } } });
  await moveOnWaitlist(tx, from, to);
};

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
    await tx.user.update({ where: { id: userId }, data: { email } });
    // Reset links in the old mailbox must stop working.
    await tx.accountToken.deleteMany({ where: { userId } });
    await moveAddressedRows(tx, userId, user.email, email);

    const memberships = { where: { userId }, select: { id: true, teamId: true } };
    for (const member of await tx.membership.findMany(memberships))
      await matchMember({ tx, changes }, member);

    const letter = emailChangedLetter(email, settings().supportEmail);
    await queueMail(tx, [{ kind: 'email-changed', to: user.email, userId, letter }]);
    return { email };
  },
});
