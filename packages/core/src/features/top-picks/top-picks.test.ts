import { addMember, countQueries, createTeam, profileInput } from '@tests/support';
import { expect, it } from 'vitest';

import { profileSchema } from '@alumni/domain/profiles';

import { listTopPicks } from '.';
import { transact } from '../../platform/changes';
import { leaveTeam } from '../departures';
import { updateProfile } from '../profiles';

it('shows eight strong matches, and the others on asking', async () => {
  const team = await createTeam();
  const student = await addMember(team, { type: 'student' });
  await addMember(team, { type: 'student' });
  const alumni = await Promise.all(Array.from({ length: 11 }, () => addMember(team)));
  await addMember(await createTeam());

  const first = await listTopPicks(student, { teamId: team.id });
  const rest = await listTopPicks(student, { teamId: team.id, cursor: first.nextCursor });

  expect([first.items.length, rest.nextCursor]).toEqual([8, null]);
  expect([...first.items, ...rest.items].map(({ member }) => member.id).sort()).toEqual(
    alumni.map(({ memberId }) => memberId).sort(),
  );
  expect(await listTopPicks(team.owner, { teamId: team.id })).toEqual({
    items: [],
    nextCursor: null,
  });
  expect(await countQueries(() => listTopPicks(student, { teamId: team.id }))).toBe(3);
});

it('stops naming a place the moment its owner hides it', async () => {
  const team = await createTeam();
  const [viewer, other] = [await addMember(team), await addMember(team)];
  const picks = async () => JSON.stringify(await listTopPicks(viewer, { teamId: team.id }));
  expect(await picks()).toContain('Same city: Chicago, IL');

  const hidden = profileSchema.parse(profileInput({ hidePlaces: true }));
  await transact((work) =>
    updateProfile(work, { teamId: team.id, userId: other.id, profile: hidden }),
  );

  expect(await picks()).toContain(other.memberId);
  expect(await picks()).not.toMatch(/Chicago|Naperville|Same (city|home)/);
});

it('follows members who join and leave, and keeps those who stay', async () => {
  const team = await createTeam();
  const [viewer, stayer, leaver] = await Promise.all([1, 2, 3].map(() => addMember(team)));
  const picks = async () =>
    (await listTopPicks(viewer, { teamId: team.id })).items.map(({ member }) => member.id).sort();
  expect(await picks()).toEqual([stayer.memberId, leaver.memberId].sort());

  await leaveTeam(leaver, { teamId: team.id });
  const joiner = await addMember(team);

  expect(await picks()).toEqual([stayer.memberId, joiner.memberId].sort());
});
