import {
  BAD_CONFIRMATION_LINK,
  type Confirmation,
  confirmSignUpSchema,
} from '@alumni/domain/accounts';
import { AppError } from '@alumni/domain/errors';

import { countedGuess, defineGuessLimit } from '../../platform/limits';
import { noteAddressWorks } from '../../platform/mail';
import { defineWrite } from '../../platform/operation';
import { db } from '../../platform/runtime';
import { hashToken } from '../../platform/secrets';
import { unexpired } from '../../platform/time';
import { enterAccount } from './enter-account';
import { passwordMatches } from './passwords';
import { isOwnAttempt } from './sign-up-attempts';

const guessesAtLink = defineGuessLimit('confirm-link');

const badLink = () => new AppError('gone', BAD_CONFIRMATION_LINK);

/**
 * The link proves the mailbox; the browser or the password proves who made the attempt. Without
 * both, a mail scanner could spend the link, or its owner could confirm a stranger's password.
 */
export const confirmSignUp = defineWrite({
  name: 'confirm-sign-up',
  access: 'anyone',
  input: confirmSignUpSchema,
  prepare: async ({ call, input: { token, password } }) => {
    const attempt = await db().signUp.findUnique({
      where: { tokenHash: hashToken(token), ...unexpired() },
    });
    if (!attempt) throw badLink();
    if (password === undefined) return { attempt, isProven: isOwnAttempt(call, attempt) };

    const isProven = await countedGuess([[guessesAtLink, attempt.tokenHash]], () =>
      passwordMatches(attempt.passwordHash, password),
    );
    if (isProven) return { attempt, isProven };
    throw AppError.inField('password', 'That is not the password you chose when you signed up.');
  },
  run: async ({ tx, call, prepared: { attempt, isProven }, setCookie }): Promise<Confirmation> => {
    const { email, passwordHash, firstName, lastName, nextPath } = attempt;
    if (!isProven) return { status: 'needs-password', email };

    const [user] = await tx.user.createManyAndReturn({
      data: { email, passwordHash, firstName, lastName },
      skipDuplicates: true,
    });
    if (!user) throw badLink();
    await tx.signUp.deleteMany({ where: { email } });
    await noteAddressWorks(tx, email);
    await enterAccount({ tx, call, setCookie }, user.id);
    return { status: 'confirmed', next: nextPath ?? '/' };
  },
});
