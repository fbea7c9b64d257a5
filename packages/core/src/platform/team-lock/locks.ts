import { AsyncLocalStorage } from 'node:async_hooks';

import { Prisma } from '@alumni/db';
import { AppError, DATABASE_TIMEOUT_MS, TIMEOUT_MESSAGE } from '@alumni/domain/errors';

import { defineLine } from '../line';
import { type Transaction, db } from '../runtime';

export type LockMode = 'shared' | 'exclusive';

/** Ends a transaction that would have had to wait, so that it waits without its connection. */
export class LockBusy extends Error {
  readonly lock: string;
  readonly mode: LockMode;

  constructor(lock: string, mode: LockMode) {
    super(`The lock on ${lock} is busy`);
    this.lock = lock;
    this.mode = mode;
  }
}

const timedOut = () => new AppError('timeout', TIMEOUT_MESSAGE);

/** Only the first in a lock's line waits in the database, so a stalled team costs one connection. */
const waiters = defineLine({
  name: 'locks',
  atOnce: 1,
  patience: DATABASE_TIMEOUT_MS,
  busy: timedOut,
});

const held = new WeakMap<Transaction, Map<string, LockMode>>();
const mustNotWait = new AsyncLocalStorage<true>();

/** Advisory locks are granted in order of asking. Row locks let shared ones overtake for ever. */
const ask = (verb: 'pg' | 'pg_try', lock: string, mode: LockMode) =>
  Prisma.sql`${Prisma.raw(`${verb}_advisory_xact_lock${mode === 'shared' ? '_shared' : ''}`)}(hashtextextended(${lock}, 0))`;

const holds = (tx: Transaction, lock: string, mode: LockMode) =>
  [mode, 'exclusive'].includes(held.get(tx)?.get(lock) ?? 'none');

export const waitForLock = async (tx: Transaction, lock: string, mode: LockMode) => {
  if (holds(tx, lock, mode)) return;
  await tx.$executeRaw`SELECT ${ask('pg', lock, mode)}`;
  held.get(tx)?.set(lock, mode);
};

export const tryLock = async (tx: Transaction, lock: string, mode: LockMode): Promise<boolean> => {
  if (holds(tx, lock, mode)) return true;
  if (!waiters.isEmpty(lock)) return false;
  const isGranted = (await tx.$executeRaw`SELECT WHERE ${ask('pg_try', lock, mode)}`) === 1;
  if (isGranted) held.get(tx)?.set(lock, mode);
  return isGranted;
};

export const takeLock = async (tx: Transaction, lock: string, mode: LockMode): Promise<void> => {
  if (!(await tryLock(tx, lock, mode))) throw new LockBusy(lock, mode);
};

/** Within `work`, a busy lock is thrown to the caller, who can come back later. */
export const withoutWaiting = <Result>(work: () => Promise<Result>) => mustNotWait.run(true, work);

/**
 * Runs `work` in a transaction. When it meets a busy lock it is rolled back, waits its turn, and
 * runs again from the start with that lock in hand.
 */
export const inTransaction = async <Result>(
  work: (tx: Transaction) => Promise<Result>,
  timeoutMs: number,
): Promise<Result> => {
  const deadline = performance.now() + timeoutMs;
  const timeLeft = () => Math.max(1, Math.ceil(deadline - performance.now()));
  const awaited = new Map<string, LockMode>();
  let leaveLine: (() => void) | undefined;

  const attempt = async (tx: Transaction) => {
    held.set(tx, new Map());
    // One order for everyone, before anything else is held, so that waiting cannot deadlock.
    for (const [lock, mode] of [...awaited].sort()) await waitForLock(tx, lock, mode);
    leaveLine?.();
    if (performance.now() > deadline) throw timedOut();
    return work(tx);
  };

  for (;;) {
    try {
      const timeout = timeLeft();
      return await db().$transaction(attempt, { maxWait: DATABASE_TIMEOUT_MS, timeout });
    } catch (error) {
      leaveLine?.();
      if (!(error instanceof LockBusy) || mustNotWait.getStore()) throw error;
      awaited.set(error.lock, error.mode);
      leaveLine = await waiters.enter(error.lock, timeLeft());
    }
  }
};
