import { randomUUID } from 'node:crypto';

import {
  PASSWORD,
  addMember,
  askToJoin,
  createAccessCode,
  createOperator,
  createPerson,
  createTeam,
  createVisitor,
  createWaitlistEntry,
  uniqueEmail,
  waitingLocks,
} from '@tests/support';
import { mailedResetCode, signUpInput, startEmailChange } from '@tests/support/accounts';
import { tablesHolding } from '@tests/support/tables';
import { expect, it } from 'vitest';

import { confirmEmailChange, deleteAccount, getAccount, getAccountSettings, signUp } from '.';
import { transact } from '../../platform/changes';
import { db } from '../../platform/runtime';
import { lockTeam } from '../../platform/team-lock/lock-team';
import { DAY, fromNow } from '../../platform/time';
import { verifyCode } from '../early-access';
import { sendCodes } from '../operator';
import { getPulse } from '../workspace';

const remove = (person) => deleteAccount(person, { password: PASSWORD });

const storeImage = (columns) =>
  db().image.create({ data: { id: randomUUID(), kind: 'photo', width: 1, height: 1, ...columns } });

const postEvent = (teamId, authorId, title, attendees = []) => {
  const time = { startsAt: fromNow(DAY), overAt: fromNow(DAY), timezone: 'EST' };
  const rsvps = { create: attendees.map((membershipId) => ({ membershipId })) };
  return db().event.create({
    data: { teamId, authorId, title, location: 'Boathouse', ...time, attendees: rsvps },
  });
};

/** One of everything that a member can write to a teammate or a team, each holding `text`. */
const writeEverything = async (teamId, authorId, recipientId, text, threadId) => {
  await db().conversation.create({
    data: { teamId, threadId, memberId: authorId, partnerId: recipientId },
  });
  await db().message.create({
    data: { teamId, threadId, senderId: authorId, recipientId, content: text },
  });
  const post = { teamId, authorId, title: text };
  await db().announcement.create({ data: { ...post, body: text, audience: 'all' } });
  await db().jobPost.create({
    data: { ...post, companyName: text, description: text, workType: 'remote' },
  });
  await postEvent(teamId, authorId, text);
};

it("erases the person from every table, and nothing of anyone else's", async () => {
  const person = await createPerson({ firstName: 'Quillon', lastName: 'Vantreese' });
  const { id: userId, email } = person;
  const own = await createTeam({ title: 'Solitary Sculling', owner: { person } });
  const team = await createTeam({ createdBy: userId });
  const teamId = team.id;
  const coachId = team.owner.memberId;
  const { memberId } = await addMember(team, { person, role: 'admin' });

  const threadId = randomUUID();
  await writeEverything(teamId, memberId, coachId, 'words of the leaver', threadId);
  await writeEverything(teamId, coachId, memberId, 'words of the coach', threadId);
  const reunion = await postEvent(teamId, memberId, 'Reunion', [memberId, coachId]);
  const images = [
    await storeImage({ uploaderId: userId }),
    await storeImage({ uploaderId: userId, teamId, membershipId: memberId }),
    await storeImage({ uploaderId: userId, teamId: own.id, kind: 'banner' }),
  ];
  const gallery = await storeImage({ uploaderId: userId, teamId, kind: 'gallery' });
  const derived = { shownYear: 1998, sortName: 'v', searchText: 'v' };
  const record = await db().rosterRecord.create({
    data: { teamId, name: 'Q. V.', isJoined: true, membershipId: memberId, ...derived },
  });
  const elsewhere = { teamId: (await createTeam()).id, userId };
  await db().joinRequest.create({ data: { ...elsewhere, profile: {} } });
  await db().removal.create({ data: elsewhere });
  await db().feedback.create({ data: { userId, content: 'words of the leaver' } });
  await db().waitlistEntry.create({ data: { email, teamName: 'Sculling' } });
  await signUp(createVisitor(), signUpInput({ email }));
  await mailedResetCode(email);
  const { email: nextEmail } = await startEmailChange(person);
  const coachWrote = await tablesHolding('words of the coach');
  expect(await tablesHolding(email)).toEqual(['outbox', 'sign_ups', 'users', 'waitlist']);

  await remove({ ...person, retryKey: 'first try' });

  const traces = [email, nextEmail, 'Quillon', 'Vantreese', 'words of the leaver', memberId];
  for (const trace of [...traces, own.id, own.title])
    expect(await tablesHolding(trace), trace).toEqual([]);
  expect(await tablesHolding(userId)).toEqual(['account_deletions']);
  // All that is left of an image is the job that deletes its files.
  for (const { id } of images) expect(await tablesHolding(id)).toEqual(['_private_jobs']);
  expect((await getAccount(person)).account).toBeNull();

  expect(await tablesHolding('words of the coach')).toEqual(coachWrote);
  expect(await tablesHolding(gallery.id)).toEqual(['images']);
  expect(await db().membership.findMany({ where: { teamId } })).toMatchObject([{ role: 'owner' }]);
  expect(
    await db().event.findUnique({ where: { id: reunion.id }, include: { attendees: true } }),
  ).toMatchObject({ authorId: null, attendees: [{ membershipId: coachId }] });
  expect(await db().rosterRecord.findUnique({ where: { id: record.id } })).toMatchObject({
    membershipId: null,
  });
  expect(await db().teamLogEntry.findMany({ where: { teamId, action: 'left' } })).toMatchObject([
    { actorId: null },
  ]);
});

it('refuses the owner of a team with other members, and changes nothing', async () => {
  const person = await createPerson();
  const alone = await createTeam({ title: 'Archery', owner: { person } });
  const shared = await createTeam({ title: 'Rowing', owner: { person } });
  await addMember(shared);

  await expect(remove(person)).rejects.toThrow(
    'To delete your account, you must either delete Rowing, or transfer ownership.',
  );
  expect((await getAccountSettings(person)).ownedTeams).toEqual([
    { id: alone.id, title: 'Archery', hasOtherMembers: false },
    { id: shared.id, title: 'Rowing', hasOtherMembers: true },
  ]);
});

it('revokes an early-access code that was mailed to the account', async () => {
  const person = await createPerson();
  const { id: accessCodeId, code } = await createAccessCode();
  await createWaitlistEntry({ email: person.email, accessCodeId });

  await remove(person);

  await expect(verifyCode(createVisitor(), { code })).rejects.toThrow('Invalid code');
});

it('needs the password', async () => {
  const person = await createPerson();
  await expect(deleteAccount(person, { password: 'a guess 1' })).rejects.toThrow('Incorrect');
  expect((await getAccount(person)).account.id).toBe(person.id);
});

it('waits for someone who is joining, and then keeps their team', async () => {
  const team = await createTeam();
  const newcomer = await createPerson();

  let deletion;
  await transact(async ({ tx }) => {
    await lockTeam(tx, team.id, 'shared');
    const name = { firstName: 'N', lastName: 'N', sortName: 'n', searchText: 'n' };
    await tx.membership.create({
      data: { teamId: team.id, userId: newcomer.id, type: 'alumni', ...name },
    });
    deletion = remove(team.owner).catch(({ code }) => code);
    await expect.poll(waitingLocks, { timeout: 20_000 }).toBe(1);
  });

  expect(await deletion).toBe('conflict');
  expect(await db().membership.count({ where: { teamId: team.id } })).toBe(2);
});

it('waits for an admin who is approving its request to join, rather than deadlock', async () => {
  const team = await createTeam();
  const person = await askToJoin(team);

  let deletion;
  await transact(async ({ tx }) => {
    await lockTeam(tx, team.id, 'exclusive');
    await tx.joinRequest.delete({ where: { id: person.requestId } });
    deletion = remove(person).catch((error) => error);
    await expect.poll(waitingLocks, { timeout: 20_000 }).toBe(1);
    await tx.teamLogEntry.create({
      data: { teamId: team.id, action: 'approved-join', subjectId: person.id },
    });
  });

  expect(await deletion).toBeUndefined();
});

it('refreshes Team Roles in a team that had removed the person', async () => {
  const { id: teamId, owner } = await createTeam();
  const person = await createPerson();
  await db().removal.create({ data: { teamId, userId: person.id } });

  await remove(person);

  expect((await getPulse(owner, { teamId })).counters.admin).toBe(1);
});

it('refuses to take a team that the person was not told of', async () => {
  const person = await createPerson();
  const told = await createTeam({ owner: { person } });
  const untold = await createTeam({ title: 'Fencing', owner: { person } });
  const removeWith = (...teams) =>
    deleteAccount(person, { password: PASSWORD, teamIds: teams.map(({ id }) => id) });

  await expect(removeWith(told)).rejects.toThrow('Fencing would be deleted too');
  expect((await getAccountSettings(person)).ownedTeams).toHaveLength(2);

  await removeWith(told, untold);
  expect((await getAccount(person)).account).toBeNull();
});

it('leaves no team name on a code, nor a live one, after a resend and a change of address', async () => {
  const [person, operator] = [await createPerson(), await createOperator()];
  const email = uniqueEmail();
  const entries = [
    await createWaitlistEntry({ email: person.email, teamName: 'Quill Sculls' }),
    await createWaitlistEntry({ email, teamName: 'Quill Sculls' }),
  ];
  const send = () => sendCodes(operator, { entryIds: entries.map(({ id }) => id) });
  await send();
  const ours = { label: 'Quill Sculls' };
  await db().accessCode.updateMany({ where: ours, data: { revokedAt: new Date() } });
  await send();
  const ids = (await db().accessCode.findMany({ where: ours })).map(({ id }) => id);
  await confirmEmailChange(person, await startEmailChange(person, email));

  await remove(person);

  expect(await tablesHolding('Quill Sculls')).toEqual([]);
  expect(ids).toHaveLength(2);
  expect(await db().accessCode.count({ where: { id: { in: ids }, revokedAt: null } })).toBe(0);
});
