import type * as z from 'zod';

import { type Transaction, db } from '../runtime';
import { LockBusy, withoutWaiting } from '../team-lock';
import { fromNow } from '../time';

export interface Job {
  name: string;
  /** For a timed job: when it runs, as a crontab pattern in UTC. */
  schedule?: string;
  perform: (payload: unknown) => Promise<void>;
}

/** The priority of work that nobody is waiting for. */
export const BACKGROUND = 10;

interface QueueOptions<Payload> {
  runAt?: Date;
  /** Lower runs first. */
  priority?: number;
  /** A waiting job with the same key is replaced instead of joined by a second. */
  keyOf?: (payload: Payload) => string;
}

interface JobDefinition<Payload> {
  name: string;
  payload: z.ZodType<Payload>;
  /** A job that throws is retried with growing pauses, so it must be safe to run again. */
  run: (payload: Payload) => Promise<void>;
}

const BUSY_PAUSE_MS = 2000;

export const defineJob = <Payload>({ name, payload, run }: JobDefinition<Payload>) => {
  /** Queued in the caller's transaction, so the jobs exist exactly when their cause does. */
  const enqueue = async (
    tx: Transaction,
    payloads: Payload[],
    { runAt, priority, keyOf }: QueueOptions<Payload> = {},
  ) => {
    const specs = payloads.map((each) => ({
      identifier: name,
      payload: each,
      run_at: runAt,
      priority,
      job_key: keyOf && `${name}:${keyOf(each)}`,
    }));
    await tx.$executeRaw`
      SELECT FROM graphile_worker.add_jobs(ARRAY(
        SELECT json_populate_recordset(NULL::graphile_worker.job_spec, ${JSON.stringify(specs)}::json)))`;
  };

  /** A job that meets a busy lock comes back later, and leaves its slot to other teams' jobs. */
  const perform = async (raw: unknown) => {
    const parsed = payload.parse(raw);
    try {
      await withoutWaiting(() => run(parsed));
    } catch (error) {
      if (!(error instanceof LockBusy)) throw error;
      await enqueue(db(), [parsed], { runAt: fromNow(BUSY_PAUSE_MS), priority: BACKGROUND });
    }
  };
  return { name, perform, enqueue };
};

export const defineTimedJob = (
  name: string,
  schedule: string,
  perform: () => Promise<void>,
): Job => ({
  name,
  schedule,
  perform,
});
