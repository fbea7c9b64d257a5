import { signInSchema } from '@alumni/domain/accounts';
import { AppError } from '@alumni/domain/errors';

import { countedGuess, defineGuessLimit } from '../../platform/limits';
import { defineWrite } from '../../platform/operation';
import { db } from '../../platform/runtime';
import { unexpired } from '../../platform/time';
import { holdCredentials } from './credentials';
import { enterAccount } from './enter-account';
import { isKnownBrowser } from './known-browser';
import { passwordMatches } from './passwords';

const fromNetwork = defineGuessLimit('sign-in-network', 600);
const fromNewBrowsers = defineGuessLimit('sign-in-new');
const fromKnownBrowsers = defineGuessLimit('sign-in-known');

const explainRefusal = async (email: string, password: string) => {
  const attempt = await db().signUp.findFirst({
    where: { email, ...unexpired() },
    orderBy: { expiresAt: 'desc' },
  });
  return (await passwordMatches(attempt?.passwordHash, password))
    ? new AppError(
        'forbidden',
        'You have not yet confirmed your email. Sign up again to send another confirmation link to your email. If repeated attempts fail, please try a different email.',
      )
    : new AppError('signed_out', 'That email or password is not right. Please try again.');
};

export const signIn = defineWrite({
  name: 'sign-in',
  access: 'anyone',
  input: signInSchema,
  prepare: async ({ input: { email, password }, call }) => {
    const user = await db().user.findUnique({ where: { email } });
    // Guesses count against one password, so a reset starts afresh.
    const key = `${email} ${user?.passwordHash ?? ''}`;
    const isRight = await countedGuess(
      user && isKnownBrowser(call, user.id)
        ? [[fromKnownBrowsers, key]]
        : [
            [fromNetwork, call.address],
            [fromNewBrowsers, key],
          ],
      () => passwordMatches(user?.passwordHash, password),
    );
    if (!user || !isRight) throw await explainRefusal(email, password);
    return user;
  },
  run: async ({ tx, call, prepared: user, setCookie }) => {
    if (!(await holdCredentials(tx, user)))
      throw new AppError('signed_out', 'Login failed. Please try again.');
    await enterAccount({ tx, call, setCookie }, user.id);
  },
});
