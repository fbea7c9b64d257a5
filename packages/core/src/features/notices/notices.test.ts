import { addMember, askToJoin, createPerson, createTeam } from '@tests/support';
import { tablesHolding } from '@tests/support/tables';
import { expect, it } from 'vitest';

import { dismissNotice, listNotices } from '.';
import { deleteTeam, leaveTeam, removeMember } from '../departures';
import { decideJoinRequest } from '../joining';

const toldTo = async (person) =>
  (await listNotices(person)).items.map(({ kind, teamTitle }) => `${kind} ${teamTitle}`);

it('tells each person how they parted from a team, until they are back or dismiss it', async () => {
  const team = await createTeam({ title: 'Rowing' });
  const { id: teamId, owner } = team;
  const [leaver, removed] = [await addMember(team), await addMember(team)];
  const declined = await askToJoin(team);

  await leaveTeam(leaver, { teamId });
  await removeMember(owner, { teamId, memberId: removed.memberId, replaceInvite: false });
  await decideJoinRequest(owner, { teamId, requestId: declined.requestId, isApproved: false });

  expect(await Promise.all([leaver, removed, declined, owner].map(toldTo))).toEqual([
    ['left Rowing'],
    ['removed Rowing'],
    ['declined Rowing'],
    [],
  ]);

  await askToJoin(team, { person: declined });
  expect(await toldTo(declined)).toEqual([]);

  const [{ id: noticeId }] = (await listNotices(leaver)).items;
  await dismissNotice(await createPerson(), { noticeId });
  expect(await toldTo(leaver)).toHaveLength(1);
  await dismissNotice(leaver, { noticeId });
  expect(await toldTo(leaver)).toEqual([]);
});

it('names a deleted team to its members and its queue, and to nobody who reads the tables', async () => {
  const team = await createTeam({ title: 'Vanished Eights' });
  const people = [await addMember(team), await askToJoin(team)];

  await deleteTeam(team.owner, { teamId: team.id, confirmation: 'DELETE' });

  for (const person of people) expect(await toldTo(person)).toEqual(['deleted Vanished Eights']);
  expect(await tablesHolding('Vanished Eights')).toEqual([]);
});
