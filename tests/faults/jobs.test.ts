import { expect, it } from 'vitest';

import { requestPasswordReset } from '@alumni/core/accounts';
import { db } from '@alumni/core/platform/runtime';
import { runDueJobs } from '@alumni/core/worker';

import { releaseAbandonedJobs } from '../../packages/core/src/features/worker/housekeeping';
import { createPerson, createVisitor } from '../support';
import { startSmtp } from './support/smtp';

it('takes up a job five minutes after a killed process locked it, and no sooner', async () => {
  const { delivered } = await startSmtp();
  const lockedFor = async (minutes) => {
    const { email } = await createPerson();
    await requestPasswordReset(createVisitor(), { email });
    await db().$executeRaw`
      UPDATE graphile_worker._private_jobs
      SET locked_by = ${`process-${minutes}`}, locked_at = now() - make_interval(mins => ${minutes})
      WHERE locked_by IS NULL`;
    return email;
  };
  const abandoned = await lockedFor(6);
  await lockedFor(3);

  await releaseAbandonedJobs.perform({});
  await runDueJobs();
  expect(delivered).toEqual([abandoned]);
});
