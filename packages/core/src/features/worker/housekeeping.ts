import { defineTimedJob } from '../../platform/queue';
import { db } from '../../platform/runtime';
import { DAY, ago } from '../../platform/time';

export const forgetExpired = defineTimedJob('forget-expired', '7 * * * *', async () => {
  const expired = { where: { expiresAt: { lt: new Date() } } };
  await db().session.deleteMany(expired);
  await db().signUp.deleteMany(expired);
  await db().mailedCode.deleteMany(expired);
  await db().accountToken.deleteMany(expired);
  await db().rateLimit.deleteMany({ where: { expire: { lt: Date.now() } } });
  // The answer goes after a day. That the write happened is kept as long as a draft could ask.
  await db().writeReceipt.updateMany({
    where: { createdAt: { lt: ago(DAY) }, sealedOutcome: { not: null } },
    data: { sealedOutcome: null },
  });
  await db().writeReceipt.deleteMany({ where: { createdAt: { lt: ago(30 * DAY) } } });
});

/** The queue would hold a killed process's jobs for four hours; none of ours runs five minutes. */
export const releaseAbandonedJobs = defineTimedJob(
  'release-abandoned-jobs',
  '* * * * *',
  async () => {
    await db().$executeRaw`
    SELECT graphile_worker.force_unlock_workers(array_agg(DISTINCT locked_by))
    FROM graphile_worker.jobs WHERE locked_at < now() - interval '5 minutes' HAVING count(*) > 0`;
  },
);
