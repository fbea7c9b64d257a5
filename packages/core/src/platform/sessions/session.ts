import { SESSION_REFRESH_MS } from '@alumni/domain/accounts';

import type { Call, Cookie } from '../call';
import { type Transaction, db } from '../runtime';
import { hashToken, randomToken, sign, unsign } from '../secrets';
import { DAY, fromNow } from '../time';

const SESSION_COOKIE = 'alumni_session';
const SESSION_LIFETIME = 30 * DAY;

const sessionCookie = (value: string): Cookie => ({
  name: SESSION_COOKIE,
  value,
  lifetime: SESSION_LIFETIME,
});

/** The key of the caller's session row, if their cookie is one we signed. */
export const sessionTokenHash = ({ cookies }: Call): string | null => {
  const token = unsign('session', cookies[SESSION_COOKIE]);
  return token && hashToken(token);
};

export const startSession = async (tx: Transaction, userId: string): Promise<Cookie> => {
  const token = randomToken();
  await tx.session.create({
    data: { tokenHash: hashToken(token), userId, expiresAt: fromNow(SESSION_LIFETIME) },
  });
  return sessionCookie(sign('session', token));
};

/** Ends the caller's session, if they have one, and gives the cookie that clears theirs. */
export const endSession = async (tx: Transaction, call: Call): Promise<Cookie> => {
  const tokenHash = sessionTokenHash(call);
  if (tokenHash) await tx.session.deleteMany({ where: { tokenHash } });
  return { name: SESSION_COOKIE, value: '', lifetime: 0 };
};

/** The row and the cookie are extended together, so only where a cookie can be set. */
export const extendSessionIfDue = async (call: Call, tokenHash: string, expiresAt: Date) => {
  const extended = fromNow(SESSION_LIFETIME);
  if (!call.setCookie || extended.getTime() - expiresAt.getTime() < SESSION_REFRESH_MS) return;
  await db().session.updateMany({ where: { tokenHash }, data: { expiresAt: extended } });
  call.setCookie(sessionCookie(call.cookies[SESSION_COOKIE] ?? ''));
};

/** Signs an account out everywhere, or everywhere but in one caller's browser. */
export const endSessionsOf = (
  tx: Transaction,
  userId: string,
  { except }: { except?: Call } = {},
) =>
  tx.session.deleteMany({
    where: { userId, tokenHash: { not: (except && sessionTokenHash(except)) ?? '' } },
  });
