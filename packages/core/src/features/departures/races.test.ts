import { waitingLocks } from '@tests/support';
import { expect, it } from 'vitest';

import { AppError } from '@alumni/domain/errors';
import { profileSchema } from '@alumni/domain/profiles';

import {
  addClaim,
  addMember,
  createOperator,
  createPerson,
  createTeam,
  profileInput,
} from '../../../../../tests/support';
import { addEvent, addMessage } from '../../../../../tests/support/posts';
import { transact } from '../../platform/changes';
import { db } from '../../platform/runtime';
import { lockTeam } from '../../platform/team-lock/lock-team';
import { joinTeam } from '../joining';
import { answerClaim, decideClaim, giveOwnership } from '../ownership';
import { addMembership } from '../profiles';
import { changeRole } from '../roles';
import { deleteTeam } from './delete-team';
import { leaveTeam } from './leave-team';
import { letBackIn } from './let-back-in';
import { listRemovals } from './list-removals';
import { removeMember } from './remove-member';

/**
 * Starts the writes together, from a different one each round. A loser must get a sentence of ours:
 * a deadlock or a broken constraint fails the test.
 */
const race = async (round, writes) => {
  const order = writes.map((_, index) => (index + round) % writes.length);
  const outcomes = [];
  await Promise.all(
    order.map(async (index) => {
      outcomes[index] = await writes[index]().then(
        () => true,
        (error) => {
          if (error instanceof AppError && error.code !== 'timeout') return false;
          throw error;
        },
      );
    }),
  );
  return outcomes;
};

const join = (team, person) => joinTeam(person, { code: team.inviteCode, profile: profileInput() });
const owners = (teamId) => db().membership.findMany({ where: { teamId, role: 'owner' } });
const ROUNDS = [0, 1, 2, 3, 4, 5];

it.each(ROUNDS)('leaves one owner when every way of changing it races (%i)', async (round) => {
  const team = await createTeam();
  const { id: teamId, owner } = team;
  const [first, second] = [
    await addMember(team, { role: 'admin' }),
    await addMember(team, { role: 'admin' }),
  ];
  const claim = await addClaim(team, { status: 'declined' });
  const operator = await createOperator();

  await race(round * 2, [
    () => giveOwnership(owner, { teamId, memberId: first.memberId }),
    () => leaveTeam(first, { teamId }),
    () => giveOwnership(owner, { teamId, memberId: second.memberId }),
    () => changeRole(owner, { teamId, memberId: second.memberId, role: 'member' }),
    () => removeMember(first, { teamId, memberId: second.memberId, replaceInvite: true }),
    () => leaveTeam(owner, { teamId }),
    () => answerClaim(owner, { teamId, claimId: claim.id, approve: true }),
    () => leaveTeam(claim.claimant, { teamId }),
    () => decideClaim(operator, { claimId: claim.id, approve: true, verification: 'Called.' }),
    () => removeMember(owner, { teamId, memberId: claim.claimant.memberId, replaceInvite: false }),
  ]);

  expect(await owners(teamId)).toHaveLength(1);
});

it('lets only one of two transfers through', async () => {
  const team = await createTeam();
  const heirs = [
    await addMember(team, { role: 'admin' }),
    await addMember(team, { role: 'admin' }),
  ];
  const won = await race(
    0,
    heirs.map(
      ({ memberId }) =>
        () =>
          giveOwnership(team.owner, { teamId: team.id, memberId }),
    ),
  );
  expect(won.filter(Boolean)).toHaveLength(1);
  expect(await owners(team.id)).toMatchObject([{ id: heirs[won.indexOf(true)].memberId }]);
});

it('keeps a team that someone is joining as its sole owner leaves', async () => {
  const team = await createTeam();
  const account = await createPerson();
  const profile = profileSchema.parse(profileInput());

  const { leaving } = await transact(async (work) => {
    await lockTeam(work.tx, team.id, 'shared');
    await addMembership(work, { teamId: team.id, account, role: 'member', profile });
    const attempt = leaveTeam(team.owner, { teamId: team.id, confirmation: 'DELETE' });
    await expect.poll(waitingLocks, { timeout: 8000 }).toBe(1);
    return { leaving: attempt };
  });

  await expect(leaving).rejects.toThrow('You must transfer ownership');
  expect(await db().membership.count({ where: { teamId: team.id } })).toBe(2);
});

it.each(ROUNDS)('never leaves someone both removed and on the team (%i)', async (round) => {
  const team = await createTeam();
  const { id: teamId, owner } = team;
  const admin = await addMember(team, { role: 'admin' });
  const member = await addMember(team);
  const removal = { teamId, memberId: member.memberId, replaceInvite: false };

  await race(round, [
    () => removeMember(owner, removal),
    () => join(team, member),
    () => leaveTeam(member, { teamId }),
    () => removeMember(admin, removal),
    () => addEvent(team, member),
    () => addMessage(team, member, owner),
    () => join(team, member),
  ]);

  const where = { teamId, userId: member.id };
  expect(
    (await db().membership.count({ where })) + (await db().removal.count({ where })),
  ).toBeLessThan(2);
  expect(
    await db().teamLogEntry.count({ where: { teamId, action: { in: ['left', 'removed'] } } }),
  ).toBeGreaterThan(0);
  expect(await db().event.count({ where: { teamId, authorId: null } })).toBe(0);
});

it.each([0, 1, 2])('leaves no row of a team deleted amid other writes (%i)', async (round) => {
  const team = await createTeam();
  const { id: teamId, owner } = team;
  const [member, newcomer] = [await addMember(team), await createPerson()];

  const [deleted] = await race(round, [
    () => deleteTeam(owner, { teamId, confirmation: 'DELETE' }),
    () => join(team, newcomer),
    () => addMessage(team, member, owner),
    () => leaveTeam(member, { teamId }),
  ]);

  expect(deleted).toBe(true);
  expect(await db().membership.count({ where: { teamId } })).toBe(0);
});

it('refuses the old code to a removed member until they are let back in', async () => {
  const team = await createTeam();
  const { id: teamId, owner } = team;
  const member = await addMember(team);
  await removeMember(owner, { teamId, memberId: member.memberId, replaceInvite: false });
  await expect(join(team, member)).rejects.toMatchObject({ code: 'forbidden' });

  const [{ id: removalId }] = (await listRemovals(owner, { teamId })).items;
  await letBackIn(owner, { teamId, removalId });
  await race(0, [() => join(team, member), () => join(team, member)]);

  expect(await db().membership.count({ where: { teamId, userId: member.id } })).toBe(1);
});
