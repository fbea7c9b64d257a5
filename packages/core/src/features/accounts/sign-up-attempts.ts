import type { SignUp } from '@alumni/db';

import { defineLimit } from '../../platform/limits';
import { queueMail } from '../../platform/mail';
import type { Call } from '../../platform/operation';
import { type Transaction, db } from '../../platform/runtime';
import { hashToken, randomToken } from '../../platform/secrets';
import { DAY, HOUR, fromNow, unexpired } from '../../platform/time';
import { browserToken, markBrowser } from './browser-token';
import { capConfirmationMail } from './cap-confirmation-mail';
import type { Visit } from './enter-account';
import { alreadyRegisteredLetter, confirmSignUpLetter } from './letters';

const ATTEMPT_LIFETIME = DAY;

/** Four tries each for a squad of 150 on one campus network. */
const signUpsFromNetwork = defineLimit({ name: 'sign-up-network', allowed: 600, per: HOUR });

export const throttleSignUpMail = async (call: Call, email: string) => {
  await signUpsFromNetwork.take(call.address);
  await capConfirmationMail(email);
};

export const isOwnAttempt = (call: Call, { browserHash }: SignUp): boolean => {
  const token = browserToken(call);
  return token !== null && hashToken(token) === browserHash;
};

/** The newest attempt made in the caller's browser. */
export const findOwnAttempt = async (call: Call): Promise<SignUp | null> => {
  const token = browserToken(call);
  if (!token) return null;
  return db().signUp.findFirst({
    where: { browserHash: hashToken(token), ...unexpired() },
    orderBy: { expiresAt: 'desc' },
  });
};

type Attempt = Pick<SignUp, 'email' | 'passwordHash' | 'firstName' | 'lastName' | 'nextPath'>;

/**
 * Stores an attempt, mails its link, and ties it to this browser. A taken
 * address gets a note instead, yet its attempt is stored too, under a token nobody receives: so
 * neither this answer nor a later one tells the two cases apart.
 */
export const openAttempt = async (
  { tx, call, setCookie }: Visit,
  { email, passwordHash, firstName, lastName, nextPath }: Attempt,
) => {
  const token = randomToken();
  const browser = markBrowser(call, setCookie);
  const expiresAt = fromNow(ATTEMPT_LIFETIME);
  await tx.signUp.create({
    data: {
      tokenHash: hashToken(token),
      browserHash: hashToken(browser),
      email,
      passwordHash,
      firstName,
      lastName,
      nextPath,
      expiresAt,
    },
  });

  const isTaken = (await tx.user.count({ where: { email } })) > 0;
  const mail = isTaken
    ? { kind: 'already-registered', letter: alreadyRegisteredLetter(nextPath) }
    : { kind: 'confirm-sign-up', letter: confirmSignUpLetter(token, nextPath) };
  await queueMail(tx, [{ ...mail, to: email, expiresAt }]);
};

/** The links keep working, but now ask for their password here as they do elsewhere. */
export const disownAttempts = (tx: Transaction, browser: string, email: string) =>
  tx.signUp.updateMany({
    where: { email, browserHash: hashToken(browser) },
    data: { browserHash: '' },
  });
