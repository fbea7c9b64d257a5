import { AppError } from '@alumni/domain/errors';

import { countedGuess, defineGuessLimit } from '../../platform/limits';
import { type Transaction, db } from '../../platform/runtime';
import { type Credentials, holdCredentials } from './credentials';
import { passwordMatches } from './passwords';

const ownGuesses = defineGuessLimit('own-password');

/**
 * Checks a signed-in person's password, throttled, so that an unattended browser cannot be used to
 * find it. Call it in `prepare`. A wrong one is refused under the form's `field`.
 */
export const confirmOwnPassword = async (
  { id }: { id: string },
  password: string,
  field = 'password',
): Promise<Credentials> => {
  const user = await db().user.findUnique({
    where: { id },
    select: { id: true, email: true, passwordHash: true },
  });
  const isRight = await countedGuess([[ownGuesses, `${id} ${user?.passwordHash ?? ''}`]], () =>
    passwordMatches(user?.passwordHash, password),
  );
  if (!user || !isRight) throw AppError.inField(field, 'Incorrect password');
  return user;
};

/** The transaction's half of `confirmOwnPassword`, for a write to the account itself. */
export const holdOwnAccount = async (tx: Transaction, user: Credentials) => {
  if (await holdCredentials(tx, user)) return;
  throw new AppError('conflict', 'Your account has just changed. Please reload and try again.');
};
