import { db } from '@alumni/core/platform/runtime';

/** Runs what was queued for one job, leaving the mail in the outbox to be read. Gives how many ran. */
export const runQueued = async (job) => {
  const queued = await db().$queryRaw`
    DELETE FROM graphile_worker._private_jobs j USING graphile_worker._private_tasks t
    WHERE t.id = j.task_id AND t.identifier = ${job.name} RETURNING payload`;
  for (const { payload } of queued) await job.perform(payload);
  return queued.length;
};
