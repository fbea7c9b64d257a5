import { addMember, createTeam, waitingLocks } from '@tests/support';
import { importCsv, rosterOf } from '@tests/support/roster';
import { expect, it } from 'vitest';

import { rosterEntrySchema } from '@alumni/domain/roster';

import { transact } from '../../platform/changes';
import { db } from '../../platform/runtime';
import { lockTeamLate } from '../../platform/team-lock';
import { leaveTeam, removeMember } from '../departures';
import { lockRoster } from '../roster';
import { startWrites, writeRecords } from './write-records';

it('lets a member leave while it deletes records that they had suggested, invited or disowned', async () => {
  const team = await createTeam();
  const teamId = team.id;
  const leaver = await addMember(team);
  const { memberId } = leaver;
  await importCsv(team, 'Name\nAda Wrenfield\nBo Pellworth\nCy Marchbank\n');
  const deleted = await rosterOf(team);
  const [suggested, invited, disowned] = deleted.map(({ id }) => ({ recordId: id }));
  await db().addressSuggestion.create({
    data: { ...suggested, teamId, memberId, email: 'ada@x.test' },
  });
  await db().invitationLink.create({
    data: {
      ...invited,
      inviterId: memberId,
      tokenHash: memberId,
      sharedToken: '',
      expiresAt: new Date(),
    },
  });
  await db().rosterMismatch.create({ data: { ...disowned, membershipId: memberId } });

  const holdTeam = () => leaveTeam(leaver, { teamId });
  await transact((work) =>
    writeRecords({ ...work, teamId, holdTeam }, { inserted: [], updated: [], deleted }),
  );

  expect(await rosterOf(team)).toEqual([]);
  expect(await db().membership.count({ where: { id: memberId } })).toBe(0);
});

it('leaves an invited record until the team is held only if its address changes', async () => {
  const team = await createTeam();
  await importCsv(team, 'Name,Email\nAda Ek,ada@x.test\nBo Ek,bo@x.test\n');
  const [ada, bo] = await rosterOf(team);
  await db().invitationLink.createMany({
    data: [ada, bo].map(({ id }) => ({
      recordId: id,
      inviterId: team.owner.memberId,
      tokenHash: id,
      sharedToken: '',
      expiresAt: new Date(),
    })),
  });
  const updated = [
    { ...ada, major: 'Art' },
    { ...bo, email: 'bo@y.test' },
  ];

  const pending = await transact(async (work) => {
    const rest = await startWrites(
      { ...work, teamId: team.id },
      { inserted: [], updated, deleted: [] },
    );
    await db()
      .$queryRaw`SELECT FROM invitation_links WHERE inviter_id = ${team.owner.memberId}::uuid FOR UPDATE NOWAIT`;
    return rest;
  });

  expect(pending.updated).toEqual([updated[1]]);
  expect(await rosterOf(team)).toMatchObject([{ major: 'Art' }, { email: 'bo@x.test' }]);
});

it('does not deadlock with a removal that replaces the invite', async () => {
  const team = await createTeam();
  const teamId = team.id;
  const { memberId } = await addMember(team);
  const inserted = [{ ...rosterEntrySchema.parse({ name: 'Ada Wrenfield' }), isJoined: false }];
  let removal;

  await transact(async (work) => {
    const holdTeam = async () => {
      removal = removeMember(team.owner, { teamId, memberId, replaceInvite: true });
      await expect.poll(waitingLocks, { timeout: 8000 }).toBe(1);
      await lockTeamLate(work.tx, teamId);
    };
    await lockRoster(work.tx, teamId);
    await writeRecords({ ...work, teamId, holdTeam }, { inserted, updated: [], deleted: [] });
  });
  await removal;

  expect(await rosterOf(team)).toHaveLength(1);
  expect(await db().membership.count({ where: { id: memberId } })).toBe(0);
});
