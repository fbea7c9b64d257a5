import { AppError } from '@alumni/domain/errors';

import type { Call, Cookie } from '../../platform/operation';
import type { Transaction } from '../../platform/runtime';
import { endSession, startSession } from '../../platform/sessions';
import { knownBrowserCookie } from './known-browser';

export interface Visit {
  tx: Transaction;
  call: Call;
  setCookie: (cookie: Cookie) => void;
}

/**
 * Gives the browser a new session in place of any it had. Every way in ends here, past its proof, so
 * only someone who could have got in learns of a suspension.
 */
export const enterAccount = async ({ tx, call, setCookie }: Visit, userId: string) => {
  if (await tx.user.count({ where: { id: userId, suspendedAt: { not: null } } }))
    throw new AppError(
      'signed_out',
      'This account has been suspended. To ask about it, use Give Us Feedback at the foot of the page.',
    );
  await endSession(tx, call);
  setCookie(await startSession(tx, userId));
  setCookie(knownBrowserCookie(call, userId));
};
