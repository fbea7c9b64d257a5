import { queueMail } from '../../platform/mail';
import type { Transaction } from '../../platform/runtime';
import { endSessionsOf } from '../../platform/sessions';
import { passwordChangedLetter } from './letters';

/** An account as it was when its password or link was checked, before the transaction opened. */
export interface Credentials {
  id: string;
  email: string;
  passwordHash: string | null;
}

/** Locks the account and says whether the check still holds, so nothing slips past a reset. */
export const holdCredentials = async (tx: Transaction, { id, email, passwordHash }: Credentials) =>
  (await tx.$executeRaw`
    SELECT FROM users WHERE id = ${id}::uuid AND email = ${email} AND password_hash IS NOT DISTINCT FROM ${passwordHash}
    FOR NO KEY UPDATE`) === 1;

/** Ends every session and every mailed link or code that the old password could have produced. */
export const replacePassword = async (
  tx: Transaction,
  { id: userId, email }: Credentials,
  passwordHash: string,
) => {
  await tx.user.update({ where: { id: userId }, data: { passwordHash, mailboxUnproven: false } });
  await endSessionsOf(tx, userId);
  await tx.mailedCode.deleteMany({ where: { email } });
  await tx.accountToken.deleteMany({ where: { userId } });
  await queueMail(tx, [
    { kind: 'password-changed', to: email, userId, letter: passwordChangedLetter() },
  ]);
};
