import { beforeEach, expect, it } from 'vitest';

import { WHOLE_ROSTER } from '@alumni/domain/roster';

import {
  acceptInvitation,
  disownClaim,
  getClaim,
  getRosterProfile,
  nudgeTeammate,
  openPersonalLink,
  renewLink,
  sendInvitations,
  sendReminders,
} from '.';
import {
  addMember,
  createPerson,
  createTeam,
  createVisitor,
  queuedLetters,
  uniqueEmail,
} from '../../../../../tests/support';
import {
  ANSWERS,
  addAccepted,
  addInvited,
  addReachable,
  tokenIn,
  writeLetters,
} from '../../../../../tests/support/invitations';
import { transact } from '../../platform/changes';
import { db } from '../../platform/runtime';
import { getAccount } from '../accounts';
import { leaveTeam, removeMember } from '../departures';
import { rotateInvite } from '../invites';

let team;
let teamId;

beforeEach(async () => {
  team = await createTeam({ requiresApproval: true, historicalView: true });
  teamId = team.id;
});

const open = (token, browser = createVisitor()) => openPersonalLink(browser, { token });
const accept = (token, browser = createVisitor(), answers = {}) =>
  acceptInvitation(browser, { ...ANSWERS, token, ...answers });
const accountIn = async (browser) => (await getAccount(browser)).account;
const lastLetter = async (email) => (await queuedLetters(email)).at(-1);
const recordNow = ({ id }) => db().rosterRecord.findUnique({ where: { id } });

it('lets someone in on one press, with their record as their profile, and only once', async () => {
  await addMember(team, { classYear: 1976 });
  const record = await addInvited(team, {
    position: 'Goalie',
    jerseyNumber: '00',
    awards: 'Captain 1973\nAll-Conference 1974\nSchool record for saves in a single season',
    phone: '555 010 0199',
    notes: 'Major donor',
  });
  await open(record.token);
  const link = await open(record.token);
  expect(link).toMatchObject({
    stage: 'open',
    firstName: 'Margaret',
    invitedBy: 'Casey Whistler',
    teammates: 1,
  });
  expect(JSON.stringify(link)).not.toMatch(/0199|donor/);
  await expect(accept(record.token, undefined, { agreed: false })).rejects.toThrow('Terms');
  await expect(accept(record.token, undefined, { location: undefined })).rejects.toThrow('city');

  const browsers = [createVisitor(), createVisitor()];
  const tries = await Promise.allSettled(browsers.map((browser) => accept(record.token, browser)));
  const winner = tries.findIndex(({ status }) => status === 'fulfilled');
  expect(tries[winner].value).toEqual({
    teamId,
    standing: 'member',
    classmates: { years: { from: 1971, to: 1977 }, section: 'directory' },
  });
  expect(await accountIn(browsers[1 - winner])).toBeNull();
  expect((await open(record.token, browsers[winner])).stage).toBe('member');
  expect((await accept(record.token, browsers[winner])).standing).toBe('member');
  await expect(accept(record.token)).rejects.toThrow('already been used');
  expect(JSON.stringify(await open(record.token))).not.toMatch(/Margaret|@/);

  const { membershipId } = await recordNow(record);
  expect(await db().membership.findUnique({ where: { id: membershipId } })).toMatchObject({
    classYear: 1974,
    position: 'Goalie',
    jerseyNumber: '00',
    awards: 'Captain 1973; All-Conference 1974',
    location: 'Denver, CO',
    contactEmail: record.email,
    contactChoice: 'admins',
    openToMentoring: true,
    phone: null,
  });
});

it('starts people as students by the admin’s choice or by their year', async () => {
  const freshman = await addInvited(team, { classYear: new Date().getFullYear() + 3 });
  const noYear = await addReachable(team, { classYear: null });
  await sendInvitations(team.owner, { teamId, selection: WHOLE_ROSTER, type: 'student' });
  await writeLetters();
  for (const token of [freshman.token, tokenIn((await lastLetter(noYear.email)).action.url)])
    expect((await open(token)).profile.type).toBe('student');
});

it('never signs in to an account that exists, and joins one that has logged in', async () => {
  const person = await createPerson();
  const { token } = await addInvited(team, { email: person.email });
  const [stranger, other] = [createVisitor(), await createPerson()];
  expect((await open(token)).account).toBe('log-in');
  for (const browser of [stranger, other])
    await expect(accept(token, browser)).rejects.toThrow('log in');
  expect([await accountIn(stranger), (await accountIn(other)).id]).toEqual([null, other.id]);

  expect((await accept(token, person)).standing).toBe('member');
  expect((await accountIn(person)).firstName).toBe('Sam');
  expect((await lastLetter(person.email)).links).toBeUndefined();
});

it('keeps the team’s approval for someone whom only a member asked', async () => {
  const record = await addReachable(team);
  await nudgeTeammate(await addMember(team), { teamId, recordId: record.id });
  await writeLetters();
  const token = tokenIn((await lastLetter(record.email)).action.url);
  expect((await accept(token)).standing).toBe('waiting');
  expect(await db().joinRequest.count({ where: { teamId } })).toBe(1);
  expect((await recordNow(record)).isJoined).toBe(false);
});

it('lets no reminder get round approval, and reminds nobody who has asked to join', async () => {
  const { token } = await addInvited(team);
  const wasOnlyNudged = () =>
    db().invitation.updateMany({ where: { teamId }, data: { isVouched: false, status: 'sent' } });
  await wasOnlyNudged();
  expect((await sendReminders(team.owner, { teamId })).queued).toBe(1);
  expect((await accept(token)).standing).toBe('waiting');
  await wasOnlyNudged();
  expect((await sendReminders(team.owner, { teamId })).queued).toBe(0);
});

it('shows the first from her years who is not here yet, if members may see the roster', async () => {
  expect((await accept((await addInvited(team)).token)).classmates.section).toBe('classes');
  expect((await accept((await addInvited(await createTeam())).token)).classmates).toBeNull();
});

it('ends a link with its address, its record, or its reader’s removal', async () => {
  const [moved, deleted] = [await addInvited(team), await addInvited(team)];
  for (const email of [uniqueEmail(), moved.email])
    await db().rosterRecord.update({ where: { id: moved.id }, data: { email } });
  await db().rosterRecord.delete({ where: { id: deleted.id } });
  const removed = await addAccepted(team);
  const memberId = (await recordNow(removed)).membershipId;
  await removeMember(team.owner, { teamId, memberId, replaceInvite: false });

  for (const { token } of [moved, deleted, removed]) {
    await expect(open(token)).rejects.toThrow('no longer works');
    await expect(accept(token)).rejects.toThrow('no longer works');
  }
});

it('points someone else to the shared link, but never to one made since', async () => {
  const { token } = await addInvited(team);
  expect((await open(token)).sharedToken).toBe(team.inviteToken);
  await transact((work) => rotateInvite(work, teamId, team.owner.id));
  expect((await open(token)).sharedToken).toBeNull();
});

it('renews an expired link to the same address, once a week', async () => {
  const { token, email } = await addInvited(team, {}, { expiresAt: new Date() });
  await expect(accept(token)).rejects.toThrow('expired');
  expect(JSON.stringify(await open(token))).not.toContain(email);
  await renewLink(createVisitor(), { token });
  await expect(renewLink(createVisitor(), { token })).rejects.toThrow('this week');
  expect((await accept(tokenIn((await lastLetter(email)).action.url))).standing).toBe('member');
});

it.each(['stays', 'leaves'])(
  'undoes the claim of an impostor who %s, and lets the right person in',
  async (then) => {
    const record = await addInvited(team);
    const impostor = createVisitor();
    await accept(record.token, impostor);
    if (then === 'leaves') await leaveTeam(impostor, { teamId });
    const token = tokenIn((await lastLetter(record.email)).links[0].url);
    expect(await getClaim(createVisitor(), { token })).toEqual({ teamTitle: team.title });
    expect(await accountIn(impostor)).not.toBeNull();

    await disownClaim(createVisitor(), { token });
    expect(await accountIn(impostor)).toBeNull();
    expect(await recordNow(record)).toMatchObject({ isJoined: false, membershipId: null });
    expect(await db().membership.count({ where: { teamId } })).toBe(1);
    await expect(accept(record.token, impostor)).rejects.toThrow('expired');
    await expect(disownClaim(createVisitor(), { token })).rejects.toThrow('has been used');

    await renewLink(createVisitor(), { token: record.token });
    await accept(tokenIn((await lastLetter(record.email)).action.url));
    expect((await recordNow(record)).isJoined).toBe(true);
  },
);

it('fills the profile of a confirmed address that is on the roster, and of no other', async () => {
  const person = await createPerson();
  const unproven = await addAccepted(await createTeam());
  for (const { email } of [person, unproven])
    await addReachable(team, { email, position: 'Goalie' });
  const key = { token: team.inviteToken };
  expect(await getRosterProfile(person, key)).toEqual({
    type: 'alumni',
    classYear: 1974,
    position: 'Goalie',
  });
  expect(await getRosterProfile(unproven.browser, key)).toBeNull();
  expect(await getRosterProfile(await createPerson(), key)).toBeNull();
});
