import type { Account } from '@alumni/domain/accounts';

import type { Call, Cookie } from '../../platform/operation';
import { seal, tryUnseal } from '../../platform/secrets';
import { DAY } from '../../platform/time';

const PASS_COOKIE = 'alumni_pass';
const PASS_LIFETIME = 7 * DAY;

/** An accepted code and the answer given with it. Only the server can make one, so it is no way to guess. */
export interface Pass {
  code: string;
  isCoach: boolean;
  acceptedAt: number;
  accountId: string;
}

export const passCookie = (pass: Pass): Cookie => ({
  name: PASS_COOKIE,
  value: seal('pass', pass),
  lifetime: PASS_LIFETIME,
});

export const SPENT_PASS_COOKIE: Cookie = { name: PASS_COOKIE, value: '', lifetime: 0 };

/** One account's answer and agreement never count for the next person at the same browser. */
export const readPass = ({ cookies }: Call, account: Account | null): Pass | null => {
  const pass = tryUnseal('pass', cookies[PASS_COOKIE]) as Pass | null;
  if (!pass || Date.now() - pass.acceptedAt > PASS_LIFETIME) return null;
  return pass.accountId === account?.id ? pass : null;
};
