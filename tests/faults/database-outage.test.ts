import { EventEmitter, once } from 'node:events';

import { afterAll, expect, it, onTestFinished, vi } from 'vitest';
import * as z from 'zod';

import { defineLimit } from '@alumni/core/platform/limits';
import { defineWrite, explainError } from '@alumni/core/platform/operation';
import { db, log, pool } from '@alumni/core/platform/runtime';
import { settings } from '@alumni/core/platform/settings';
import { startWorker } from '@alumni/core/worker';

import { MAIL_RULES } from '../../packages/core/src/features/worker/mail-rules';
import { createPerson, createVisitor, uniqueEmail } from '../support';
import { callRoute } from '../support/routes';
import { runSql } from '../support/sql';
import { startFaultyLink } from './support/faulty-link';
import { mailTo, startSmtp } from './support/smtp';

// The same limits, reached sooner.
vi.mock('@alumni/domain/errors', async (original) => ({
  ...(await original()),
  DATABASE_TIMEOUT_MS: 3000,
}));

const PATIENTLY = { timeout: 40_000 };
const STEPS = ['limit', 'prepare', 'run', 'commit'];

const direct = settings().databaseUrl;
const link = await startFaultyLink(direct);
settings().databaseUrl = link.url;
log.level = 'silent';
afterAll(link.refuse);

const attempts = defineLimit({ name: 'outage', allowed: 100, per: 60_000 });

/** A write of two rows, which calls `reach` just before each of its steps uses the database. */
const twoNotes = (reach) =>
  defineWrite({
    name: 'two-notes',
    access: 'account',
    input: z.object({ content: z.string() }),
    prepare: async ({ account }) => {
      await reach('limit');
      await attempts.take(account.id);
      await reach('prepare');
      await db().user.count();
    },
    run: async ({ tx, account, input }) => {
      const data = { userId: account.id, ...input };
      await tx.feedback.create({ data });
      await reach('run');
      await tx.feedback.create({ data });
      await reach('commit');
    },
  });

/** Starts one write per step, and breaks the link once each stands at its own. */
const interruptEveryStep = async (person, breakLink) => {
  const events = new EventEmitter();
  const parked = Promise.all(STEPS.map((step) => once(events, step)));
  const broken = once(events, 'broken');
  const outcomes = STEPS.map((step) =>
    twoNotes((reached) => reached === step && events.emit(step) && broken)(
      { ...person, retryKey: step === 'commit' ? undefined : step },
      { content: step },
    ).catch((error) => explainError(error, 'test')),
  );
  await parked;
  breakLink();
  events.emit('broken');
  return outcomes;
};

const errorOf = async (route, person, request) =>
  (await (await callRoute(route, person, request)).json()).error;

/** More than the pool has connections, so that some wait for one. */
const newRequests = (person) => [
  errorOf('POST /api/auth/sign-in', createVisitor(), { body: person }),
  ...Array.from({ length: 20 }, () => errorOf('GET /api/health', person)),
];

const expectRecovery = async (person, smtp) => {
  const address = uniqueEmail();
  const stuck = `SELECT FROM pg_stat_activity
    WHERE datname = current_database() AND state LIKE 'idle in transaction%'`;
  await expect.poll(() => pool().totalCount - pool().idleCount, PATIENTLY).toBe(0);
  await expect.poll(() => runSql(direct, stuck), PATIENTLY).toEqual([]);

  expect((await Promise.all(newRequests(person))).filter(Boolean)).toEqual([]);
  const notes = () => db().feedback.count({ where: { userId: person.id } });
  expect(await notes()).toBe(0);
  const retry = () => twoNotes(() => {})({ ...person, retryKey: 'run' }, { content: 'run' });
  await Promise.all([retry(), retry()]);
  expect(await notes()).toBe(2);

  await mailTo(address);
  await expect.poll(() => smtp.delivered, PATIENTLY).toContain(address);
};

it('says so plainly while the database refuses, and recovers', async () => {
  const [person, smtp, worker] = [await createPerson(), await startSmtp(), await startWorker()];
  onTestFinished(worker.stop);
  const logged = vi.spyOn(log, 'error');
  await mailTo('slow@example.test');
  const onOutcome = () => new Promise((resume) => smtp.waiting.push(resume));
  MAIL_RULES.push({ kinds: ['parks-a-job'], onOutcome });
  await mailTo(uniqueEmail(), { kind: 'parks-a-job', aboutId: 'anything' });
  await expect.poll(() => smtp.waiting.length, PATIENTLY).toBe(2);

  const interrupted = await interruptEveryStep(person, link.refuse);
  for (const error of await Promise.all([...interrupted, ...newRequests(person)])) {
    expect(error.message).toBe('We cannot reach the database right now. Please try again.');
  }
  // A job and a mail that end now cannot be recorded, which must not end the process.
  smtp.letGo();
  await expect
    .poll(() => logged.mock.calls.map(([, message]) => message), PATIENTLY)
    .toContain('Background work failed');

  MAIL_RULES.pop();
  await link.accept();
  await expectRecovery(person, smtp);
  expect(smtp.delivered.filter((to) => to.startsWith('slow'))).toHaveLength(1);
});

it('times out on every step while the database hangs, and recovers', async () => {
  const [person, smtp, worker] = [await createPerson(), await startSmtp(), await startWorker()];
  onTestFinished(async () => {
    link.resume();
    await worker.stop();
  });

  const interrupted = await interruptEveryStep(person, link.hang);
  for (const error of await Promise.all([...interrupted, ...newRequests(person)])) {
    expect(error.message).toBe('This is taking too long. Please try again.');
  }
  link.reroute();
  await expectRecovery(person, smtp);
}, 120_000);
