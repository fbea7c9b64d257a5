import { addMember, createTeam } from '@tests/support';
import { importCsv, rosterOf } from '@tests/support/roster';
import { expect, it } from 'vitest';

import { transact } from '../../platform/changes';
import { db } from '../../platform/runtime';
import { leaveTeam } from '../departures';
import { writeRecords } from './write-records';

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
