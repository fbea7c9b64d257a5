import { EventEmitter } from 'node:events';

import {
  Logger,
  type RunnerOptions,
  type WorkerEvents,
  parseCronItems,
  run,
  runOnce,
} from 'graphile-worker';

import { openPool } from '@alumni/db';

import { deliverDueMail, startSender } from '../../platform/mail';
import { log, poolOptions } from '../../platform/runtime';
import { JOBS } from './jobs';
import { MAIL_RULES } from './mail-rules';

const JOBS_AT_ONCE = 4;

/** The queue's own pool would wait for ever on a database that hangs. */
const openQueuePool = () => openPool(poolOptions(), JOBS_AT_ONCE);

const queueOptions: RunnerOptions = {
  noHandleSignals: true,
  taskList: Object.fromEntries(JOBS.map(({ name, perform }) => [name, perform])),
  logger: new Logger(() => (level: string, message) => {
    log[level === 'error' || level === 'warning' ? 'warn' : 'debug']({ source: 'queue' }, message);
  }),
};

/** The queue does not await its record of a job's end, so a database fault there would end the process. */
const logStrayFailure = (error: unknown) => log.error({ err: error }, 'Background work failed');

/** If its first look for a job fails, the queue repeats that failure for good, so the start fails too. */
const firstLook = (events: WorkerEvents) =>
  new Promise((resolve, reject) => {
    events.once('job:start', resolve).once('worker:getJob:empty', resolve);
    events.once('worker:getJob:error', ({ error }) =>
      reject(new Error('The job queue could not start', { cause: error })),
    );
  });

/** Runs jobs and sends mail. Every app process runs one; each job goes to only one of them. */
export const startWorker = async (): Promise<{ stop: () => Promise<void> }> => {
  const timed = JOBS.flatMap(({ name, schedule }) =>
    schedule ? [{ task: name, match: schedule }] : [],
  );
  const pgPool = openQueuePool();
  const events = new EventEmitter() as WorkerEvents;
  const parsedCronItems = parseCronItems(timed);
  const [runner] = await Promise.all([
    run({ ...queueOptions, pgPool, events, parsedCronItems, concurrency: JOBS_AT_ONCE }),
    firstLook(events),
  ]);
  process.on('unhandledRejection', logStrayFailure);
  const sender = startSender(MAIL_RULES);
  return {
    stop: async () => {
      await Promise.all([runner.stop(), sender.stop()]);
      await pgPool.end();
      process.off('unhandledRejection', logStrayFailure);
    },
  };
};

/** Runs every job that is due, and those they queue, sends the mail, then returns. */
export const runDueJobs = async (): Promise<void> => {
  const pgPool = openQueuePool();
  try {
    do await runOnce({ ...queueOptions, pgPool, concurrency: 1 });
    while ((await deliverDueMail(MAIL_RULES)) > 0);
  } finally {
    await pgPool.end();
  }
};
