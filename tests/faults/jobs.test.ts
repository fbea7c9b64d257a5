import { expect, it } from 'vitest';

import { db } from '@alumni/core/platform/runtime';
import { runDueJobs, startWorker } from '@alumni/core/worker';

import { releaseAbandonedJobs } from '../../packages/core/src/features/worker/housekeeping';
import { uniqueEmail } from '../support';
import { mailTo, startSmtp } from './support/smtp';

const PATIENTLY = { timeout: 30_000 };

const outboxRow = (recipient) => db().outboxMail.findFirstOrThrow({ where: { recipient } });

const withWorkers = async (count, work) => {
  const workers = await Promise.all(Array.from({ length: count }, startWorker));
  await work().finally(() => Promise.all(workers.map((worker) => worker.stop())));
};

it('takes up a job five minutes after a killed process locked it, and no sooner', async () => {
  const { delivered } = await startSmtp();
  const lockedFor = async (minutes) => {
    await mailTo(`locked-${minutes}@example.test`);
    await db().$executeRaw`
      UPDATE graphile_worker._private_jobs
      SET locked_by = ${`process-${minutes}`}, locked_at = now() - make_interval(mins => ${minutes})
      WHERE locked_by IS NULL`;
  };
  await lockedFor(6);
  await lockedFor(3);

  await releaseAbandonedJobs.perform({});
  await runDueJobs();
  expect(delivered).toEqual(['locked-6@example.test']);
});

it('delivers other mail, once each, while one address hangs and another is rejected', async () => {
  const { delivered, waiting, letGo } = await startSmtp();
  const others = Array.from({ length: 20 }, uniqueEmail).sort();

  await withWorkers(2, async () => {
    await mailTo('slow@example.test', 'unknown@example.test');
    await expect.poll(() => waiting.length, PATIENTLY).toBe(1);
    await mailTo(...others);
    await expect.poll(() => delivered.toSorted(), PATIENTLY).toEqual(others);
    await expect
      .poll(() => outboxRow('unknown@example.test'), PATIENTLY)
      .toMatchObject({ status: 'queued', lastError: expect.stringContaining('550 No such user') });
    expect(await outboxRow('slow@example.test')).toMatchObject({ attempts: 0 });
    letGo();
  });
  expect(delivered.toSorted()).toEqual([...others, 'slow@example.test'].sort());
});
