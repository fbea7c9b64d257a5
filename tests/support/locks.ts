import { db } from '@alumni/core/platform/runtime';

/** How many connections are waiting for a lock. */
export const waitingLocks = async () =>
  (
    await db().$queryRaw`SELECT pid FROM pg_stat_activity
      WHERE datname = current_database() AND wait_event_type = 'Lock'`
  ).length;
