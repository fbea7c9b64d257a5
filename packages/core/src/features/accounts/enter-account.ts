import type { Call, Cookie } from '../../platform/operation';
import type { Transaction } from '../../platform/runtime';
import { endSession, startSession } from '../../platform/sessions';
import { knownBrowserCookie } from './known-browser';

export interface Visit {
  tx: Transaction;
  call: Call;
  setCookie: (cookie: Cookie) => void;
}

/** Gives the browser a new session in place of any it had. */
export const enterAccount = async ({ tx, call, setCookie }: Visit, userId: string) => {
  await endSession(tx, call);
  setCookie(await startSession(tx, userId));
  setCookie(knownBrowserCookie(call, userId));
};
