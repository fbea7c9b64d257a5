import { describe, expect, it } from 'vitest';

import { profileSchema } from '@alumni/domain/profiles';

import {
  addClaim,
  addMember,
  createOperator,
  createTeam,
  profileInput,
  queuedLetters,
} from '../../../../../tests/support';
import { transact } from '../../platform/changes';
import { db } from '../../platform/runtime';
import { DAY, HOUR, ago } from '../../platform/time';
import { leaveTeam, listRemovals, removeMember } from '../departures';
import { updateProfile } from '../profiles';
import { listRoles } from '../roles';
import { getWaiting } from '../workspace';
import { alertOperators } from './alert-operators';
import { answerClaim } from './answer-claim';
import { decideClaim } from './decide-claim';
import { getOwnClaim } from './get-own-claim';
import { giveOwnership } from './give-ownership';
import { listClaims } from './list-claims';
import { requestOwnership } from './request-ownership';
import { reviewClaims } from './review-claims';
import { withdrawClaim } from './withdraw-claim';

const note = 'I am the head coach.';
const verification = 'Called the athletics office.';

const statusOf = async ({ id }) => (await db().ownershipClaim.findUnique({ where: { id } })).status;
const ownerOf = async (team) => (await listRoles(team.owner, { teamId: team.id })).owner;
const mailOf = async ({ email }) => JSON.stringify(await queuedLetters(email));
const decide = async (claim, approve) =>
  decideClaim(await createOperator(), { claimId: claim.id, approve, verification });

describe('a request', () => {
  it("reaches the owner with the founder's agreement, and moves nothing until approved", async () => {
    const team = await createTeam();
    const { id: teamId, owner } = team;
    await db().teamOrigin.create({
      data: { teamId, creatorIsCoach: false, transferAgreedAt: new Date() },
    });
    const coach = await addMember(team, { type: 'coach', role: 'admin' });

    await requestOwnership(coach, { teamId, note });

    expect(await mailOf(owner)).toContain(note);
    expect(await getWaiting(owner, { teamId })).toEqual({ joinRequests: 0, claims: 1, reports: 0 });
    expect(await getWaiting(coach, { teamId })).toEqual({ joinRequests: 0, claims: 0, reports: 0 });
    const [claim] = (await listClaims(owner, { teamId })).items;
    expect(claim).toMatchObject({
      claimant: { email: coach.email, coachRole: 'Head Coach' },
      origin: { creatorIsCoach: false, transferAgreedAt: expect.any(String) },
    });
    expect((await ownerOf(team)).id).toBe(owner.memberId);

    await answerClaim(owner, { teamId, claimId: claim.id, approve: true });

    expect((await ownerOf(team)).id).toBe(coach.memberId);
    expect(await mailOf(coach)).toContain('You now own');
    expect((await getOwnClaim(coach, { teamId })).claim.status).toBe('approved');
  });

  it('is for coaches, one at a time, and three times a month', async () => {
    const team = await createTeam();
    const teamId = team.id;
    const coach = await addMember(team, { type: 'coach' });
    await expect(requestOwnership(await addMember(team), { teamId, note })).rejects.toThrow(
      'Only a coach',
    );
    for (let count = 0; count < 3; count++) {
      await requestOwnership(coach, { teamId, note });
      await expect(requestOwnership(coach, { teamId, note })).rejects.toThrow('already asked');
      await withdrawClaim(coach, { teamId });
    }
    await expect(requestOwnership(coach, { teamId, note })).rejects.toThrow('3 times in 30 days');
    expect(await queuedLetters(team.owner.email)).toHaveLength(3);
  });

  it('still counts towards the limit after the coach leaves and joins again', async () => {
    const team = await createTeam();
    const teamId = team.id;
    const coach = await addMember(team, { type: 'coach' });
    for (let count = 0; count < 3; count++) {
      await requestOwnership(coach, { teamId, note });
      await leaveTeam(coach, { teamId });
      await addMember(team, { type: 'coach', person: coach });
    }
    await expect(requestOwnership(coach, { teamId, note })).rejects.toThrow('3 times in 30 days');
    expect(await db().ownershipClaim.count({ where: { teamId, note } })).toBe(0);
  });

  it('closes when the claimant stops being a coach', async () => {
    const team = await createTeam();
    const claim = await addClaim(team);
    const save = (type) =>
      transact((work) =>
        updateProfile(work, {
          teamId: claim.teamId,
          userId: claim.claimant.id,
          profile: profileSchema.parse(profileInput({ type })),
        }),
      );
    await save('coach');
    expect(await statusOf(claim)).toBe('pending');
    await save('alumni');
    await expect(
      answerClaim(team.owner, { teamId: team.id, claimId: claim.id, approve: true }),
    ).rejects.toThrow('already been settled');
  });

  it('passes to a new owner who did not claim, and closes when a rival wins', async () => {
    const team = await createTeam();
    const teamId = team.id;
    const [winner, rival] = [await addClaim(team), await addClaim(team)];
    const friend = await addMember(team, { role: 'admin' });

    await giveOwnership(team.owner, { teamId, memberId: friend.memberId });
    expect(await statusOf(winner)).toBe('pending');
    expect(await mailOf(friend)).toContain(winner.note);

    await answerClaim(friend, { teamId, claimId: winner.id, approve: true });
    expect(await statusOf(rival)).toBe('closed');
    expect(await mailOf(rival.claimant)).toContain('your request is closed');
  });

  it('counts as approved when the claimant is simply given the team', async () => {
    const team = await createTeam();
    const claimant = await addMember(team, { type: 'coach', role: 'admin' });
    const claim = await addClaim(team, { claimant });
    await giveOwnership(team.owner, { teamId: team.id, memberId: claimant.memberId });
    expect(await statusOf(claim)).toBe('approved');
  });
});

describe('an operator', () => {
  it('waits for seven days of silence, then records the check and tells both sides', async () => {
    const team = await createTeam();
    const early = await addClaim(team, { createdAt: ago(7 * DAY - HOUR) });
    const due = await addClaim(team, { createdAt: ago(7 * DAY + HOUR) });

    await expect(decide(early, true)).rejects.toThrow('The owner has 7 days');
    await decide(due, true);

    expect((await ownerOf(team)).id).toBe(due.claimant.memberId);
    expect(await mailOf(team.owner)).toContain('has a new owner');
    expect(await mailOf(due.claimant)).toContain('You now own');
    expect(await db().ownershipClaim.findUnique({ where: { id: due.id } })).toMatchObject({
      verification,
      decidedBy: (await createOperator()).id,
    });
  });

  it('decides at once after a refusal, and only once', async () => {
    const team = await createTeam();
    const claim = await addClaim(team);
    const refusal = { teamId: team.id, claimId: claim.id, approve: false, reply: 'Not our coach.' };
    await answerClaim(team.owner, refusal);
    expect(await mailOf(claim.claimant)).toContain('Not our coach.');

    await decide(claim, false);

    expect((await ownerOf(team)).id).toBe(team.owner.memberId);
    expect(await mailOf(claim.claimant)).toContain('stays with its owner');
    expect(await mailOf(claim.claimant)).not.toContain(verification);
    await expect(decide(claim, true)).rejects.toThrow('already been settled');
  });

  it('never decides their own claim', async () => {
    const team = await createTeam();
    const claimant = await addMember(team, { type: 'coach', person: await createOperator() });
    const claim = await addClaim(team, { claimant, status: 'declined' });
    await expect(decide(claim, true)).rejects.toThrow('Another operator');
  });

  it('never decides a claim to a team they own', async () => {
    const operator = await createOperator();
    const team = await createTeam({ title: 'Yak Polo', owner: { person: operator } });
    const claim = await addClaim(team, { status: 'declined' });

    await expect(decide(claim, false)).rejects.toThrow('Another operator');
    expect((await reviewClaims(operator, { q: 'yak' })).items).toMatchObject([{ isParty: true }]);
  });

  it('can still give the team to a coach whom the owner removed for asking', async () => {
    const team = await createTeam();
    const claim = await addClaim(team);
    const { memberId, email } = claim.claimant;
    await removeMember(team.owner, { teamId: team.id, memberId, replaceInvite: true });

    await decide(claim, true);

    expect(await ownerOf(team)).toMatchObject({ email, type: 'coach' });
    expect((await listRemovals(team.owner, { teamId: team.id })).items).toEqual([]);
  });

  it('lists claims by stage and search, those that are due first', async () => {
    const team = await createTeam({ title: 'Zebra Rowing' });
    const settled = await addClaim(team, { status: 'closed', decidedAt: new Date() });
    const waiting = await addClaim(team);
    const due = await addClaim(team, { status: 'declined' });
    const list = async (filters) =>
      (await reviewClaims(await createOperator(), { q: 'ZEBRA pat', ...filters })).items.map(
        ({ id }) => id,
      );

    expect(await list({})).toEqual([due.id, waiting.id, settled.id]);
    expect(await list({ status: 'due' })).toEqual([due.id]);
    expect(await list({ status: 'with-owner' })).toEqual([waiting.id]);
    expect(await list({ status: 'settled' })).toEqual([settled.id]);
    expect(await list({ q: '%' })).toEqual([]);
  });

  it('is mailed once about a claim that has become due', async () => {
    const letters = () => queuedLetters('operator@example.test');
    await alertOperators.perform({});
    const before = (await letters()).length;
    const team = await createTeam();
    await addClaim(team);
    await addClaim(team, { createdAt: ago(8 * DAY) });

    await Promise.all([alertOperators.perform({}), alertOperators.perform({})]);

    expect((await letters()).slice(before)).toMatchObject([
      { subject: '1 ownership request to decide' },
    ]);
  });
});
