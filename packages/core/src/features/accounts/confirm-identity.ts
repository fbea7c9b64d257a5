import type { MailedCode } from '@alumni/db';
import { AppError } from '@alumni/domain/errors';
import { noInput } from '@alumni/domain/fields';

import { countedGuess, defineGuessLimit } from '../../platform/limits';
import { queueMail } from '../../platform/mail';
import { type Call, defineWrite } from '../../platform/operation';
import { type Transaction, db } from '../../platform/runtime';
import { type Credentials, holdCredentials } from './credentials';
import { proveMailbox } from './invited-account';
import { identityCodeLetter } from './letters';
import { capCodes, checkCode, issueCode, spendCode } from './mailed-codes';
import { passwordMatches } from './passwords';

const ownGuesses = defineGuessLimit('own-password');

const askedBy = ({ id, email }: { id: string; email: string }) => ({
  email,
  asker: `account ${id}`,
});

/** What an account with no password gives wherever others give theirs. */
export const requestIdentityCode = defineWrite({
  name: 'request-identity-code',
  access: 'account',
  input: noInput,
  prepare: ({ account }) => capCodes(account.email, 'account'),
  run: async ({ tx, account }) => {
    const { code, expiresAt } = await issueCode(tx, askedBy(account));
    const letter = identityCodeLetter(code);
    await queueMail(tx, [
      { kind: 'identity-code', to: account.email, userId: account.id, expiresAt, letter },
    ]);
  },
});

type Identity = Credentials & { code?: MailedCode };

/**
 * Checks a signed-in person's password or, if they have none, their mailed code. It is throttled, so
 * that an unattended browser cannot be used to find it. Call it in `prepare`. A wrong one is refused
 * under the form's `field`.
 */
export const confirmIdentity = async (
  { id }: { id: string },
  secret: string,
  field = 'password',
): Promise<Identity> => {
  const user = await db().user.findUnique({
    where: { id },
    select: { id: true, email: true, passwordHash: true },
  });
  if (!user) throw new AppError('signed_out', 'No user found');
  const { passwordHash } = user;
  if (!passwordHash) return { ...user, code: await checkCode(askedBy(user), secret, field) };

  const isRight = await countedGuess([[ownGuesses, `${id} ${passwordHash}`]], () =>
    passwordMatches(passwordHash, secret),
  );
  if (!isRight) throw AppError.inField(field, 'Incorrect password');
  return user;
};

/** The transaction's half of `confirmIdentity`, for a write to the account itself. It spends a code. */
export const holdOwnAccount = async (tx: Transaction, call: Call, { code, ...user }: Identity) => {
  if (!(await holdCredentials(tx, user)) || (code && !(await spendCode(tx, code))))
    throw new AppError('conflict', 'Your account has just changed. Please reload and try again.');
  if (code) await proveMailbox(tx, call, user);
};
