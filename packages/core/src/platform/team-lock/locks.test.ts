import { addMember, createTeam, waitingLocks } from '@tests/support';
import { expect, it } from 'vitest';
import * as z from 'zod';

import { lockTeam, lockTeamPart } from '.';
import { leaveTeam } from '../../features/departures';
import { transact } from '../changes';
import { defineWrite } from '../operation';
import { defineJob } from '../queue';
import { db, pool } from '../runtime';

const PATIENTLY = { timeout: 8000 };

const gate = () => {
  let open;
  return Object.assign(new Promise((resolve) => (open = resolve)), { open });
};

/** Takes a lock and keeps it until the function it gives is called. */
const hold = async (take) => {
  const [taken, released] = [gate(), gate()];
  const done = transact(async ({ tx }) => {
    await take(tx);
    taken.open();
    await released;
  });
  await taken;
  return () => (released.open(), done);
};

const connectionsInUse = () => pool().totalCount - pool().idleCount;

it('lets no shared write overtake a waiting exclusive one, from this process or another', async () => {
  const { id } = await createTeam();
  const served = [];
  const write = (mode) =>
    transact(async ({ tx }) => {
      await lockTeam(tx, id, mode);
      served.push(mode);
    });
  const release = await hold((tx) => lockTeam(tx, id, 'shared'));
  const writes = [write('exclusive')];
  await expect.poll(waitingLocks, PATIENTLY).toBe(1);
  writes.push(write('shared'), write('shared'));

  const elsewhere = await pool().query(
    'SELECT WHERE pg_try_advisory_xact_lock_shared(hashtextextended($1, 0))',
    [`team ${id}`],
  );
  expect(elsewhere.rowCount).toBe(0);
  await release();
  await Promise.all(writes);
  expect(served).toEqual(['exclusive', 'shared', 'shared']);
});

it('keeps forty waiters on one connection while another team goes on', async () => {
  const [stalled, other] = [await createTeam(), await createTeam()];
  const release = await hold((tx) => lockTeam(tx, stalled.id, 'exclusive'));
  const writes = Array.from({ length: 40 }, (_, index) =>
    transact(({ tx }) => lockTeam(tx, stalled.id, index % 2 ? 'shared' : 'exclusive')),
  );

  await expect.poll(waitingLocks, PATIENTLY).toBe(1);
  await expect.poll(connectionsInUse, PATIENTLY).toBe(2);
  await transact(({ tx }) => lockTeam(tx, other.id, 'exclusive'));
  await release();
  await Promise.all(writes);
});

it('settles writes that want two teams in opposite orders', async () => {
  const ids = [(await createTeam()).id, (await createTeam()).id];
  const both = (order) =>
    transact(async ({ tx }) => {
      for (const id of order) await lockTeam(tx, id, 'exclusive');
      return 'done';
    });
  const orders = Array.from({ length: 12 }, (_, index) => (index % 2 ? ids : ids.toReversed()));

  expect(await Promise.all(orders.map(both))).toEqual(orders.map(() => 'done'));
});

it('puts off a job that meets a busy lock', async () => {
  const { id } = await createTeam();
  const job = defineJob({
    name: 'needs-roster',
    payload: z.object({ id: z.string() }),
    run: ({ id }) => transact(({ tx }) => lockTeamPart(tx, id, 'roster', 'shared')),
  });
  const release = await hold((tx) => lockTeamPart(tx, id, 'roster', 'exclusive'));
  await job.perform({ id });
  await release();

  expect(
    await db().$queryRaw`SELECT run_at > created_at AS "isLater" FROM graphile_worker.jobs
      WHERE task_identifier = 'needs-roster'`,
  ).toEqual([{ isLater: true }]);
});

it('lets people leave during a late write, which fails if its own caller has left', async () => {
  const team = await createTeam();
  const admin = await addMember(team, { role: 'admin' });
  const [started, finish] = [gate(), gate()];
  const longWrite = defineWrite({
    name: 'long-write',
    access: 'roster.manage',
    teamLock: 'late',
    input: z.object({}),
    run: async ({ tx, teamId }) => {
      await lockTeamPart(tx, teamId, 'roster', 'exclusive');
      await tx.mailPause.create({ data: { teamId } });
      started.open();
      await finish;
    },
  });
  const outcome = longWrite(admin, { teamId: team.id }).catch(({ code }) => code);
  await started;
  await leaveTeam(admin, { teamId: team.id });
  finish.open();

  expect(await outcome).toBe('not_found');
  expect(await db().mailPause.count({ where: { teamId: team.id } })).toBe(0);
});
