import type { AccountToken } from '@alumni/db';

import { type Transaction, db } from '../../platform/runtime';
import { hashToken, randomToken } from '../../platform/secrets';
import { DAY, HOUR, fromNow, unexpired } from '../../platform/time';

type Purpose = AccountToken['purpose'];

const LIFETIMES: Record<Purpose, number> = { password_reset: HOUR, email_change: DAY };

export const issueToken = async (
  tx: Transaction,
  grant: { userId: string; purpose: Purpose; newEmail?: string },
) => {
  const token = randomToken();
  const expiresAt = fromNow(LIFETIMES[grant.purpose]);
  await tx.accountToken.create({ data: { ...grant, tokenHash: hashToken(token), expiresAt } });
  return { token, expiresAt };
};

/** Looks without spending. */
export const findToken = (purpose: Purpose, token: string) =>
  db().accountToken.findUnique({
    where: { tokenHash: hashToken(token), purpose, ...unexpired() },
    include: { user: true },
  });
