import {
  addMember,
  askToJoin,
  createPerson,
  createTeam,
  profileInput,
  queuedLetters,
  stageImage,
} from '@tests/support';
import { expect, it } from 'vitest';

import {
  decideJoinRequest,
  getAskedProfile,
  joinTeam,
  listJoinRequests,
  listSentJoinRequests,
  withdrawJoinRequest,
} from '.';
import { db } from '../../platform/runtime';
import { DAY, ago } from '../../platform/time';
import { sweepImages } from '../images/clean-up-images';
import { setApproval } from '../invites';
import { getWorkspace } from '../workspace';

const decide = (team, { requestId }, isApproved) =>
  decideJoinRequest(team.owner, { teamId: team.id, requestId, isApproved });
const membershipOf = (person) => db().membership.findFirst({ where: { userId: person.id } });
const subjectsFor = async ({ email }) => (await queuedLetters(email)).map(({ subject }) => subject);

it('keeps a newcomer out, and tells each admin once, however often they ask', async () => {
  const team = await createTeam();
  const [admin, member] = [await addMember(team, { role: 'admin' }), await addMember(team)];
  const person = await createPerson();
  await setApproval(admin, { teamId: team.id, requiresApproval: true });
  const ask = (fields) =>
    joinTeam(person, { code: team.inviteCode, profile: profileInput(fields) });
  await Promise.all([ask(), ask()]);

  expect((await ask({ position: 'Goalie' })).standing).toBe('waiting');
  await expect(getWorkspace(person, { teamId: team.id })).rejects.toThrow('Team not found');
  expect((await listSentJoinRequests(person)).items).toMatchObject([{ teamTitle: team.title }]);
  expect((await listJoinRequests(admin, { teamId: team.id })).items).toMatchObject([
    { email: person.email, type: 'alumni', classYear: 1998, part: 'Goalie' },
  ]);
  const notice = [`Sam Tester asks to join ${team.title}`];
  expect(await Promise.all([team.owner, admin, member].map(subjectsFor))).toEqual([
    notice,
    notice,
    [],
  ]);
});

it('approves with the profile and the photo that were sent, however long the wait', async () => {
  const [team, person] = [await createTeam(), await createPerson()];
  const photoId = await stageImage(person);
  const sender = await askToJoin(team, { person, type: 'student', photoId });
  await db().image.update({ where: { id: photoId }, data: { createdAt: ago(90 * DAY) } });
  await sweepImages.perform({});

  await decide(team, sender, true);
  expect(await membershipOf(person)).toMatchObject({
    role: 'member',
    photoId,
    hometown: 'Naperville, IL',
    athleticsEndDate: new Date('2099-05-15'),
  });
  expect(await subjectsFor(person)).toEqual([`Welcome to ${team.title}`]);
  expect((await listSentJoinRequests(person)).items).toEqual([]);
});

it("approves without a photo that is someone else's", async () => {
  const team = await createTeam();
  const sender = await askToJoin(team, { photoId: await stageImage(await createPerson()) });
  await decide(team, sender, true);
  expect(await membershipOf(sender)).toMatchObject({ photoId: null });
});

it('declines by deleting the request and saying so', async () => {
  const team = await createTeam();
  const sender = await askToJoin(team);
  await decide(team, sender, false);

  expect(await membershipOf(sender)).toBeNull();
  expect(await db().joinRequest.count({ where: { teamId: team.id } })).toBe(0);
  expect(await subjectsFor(sender)).toEqual([`Your request to join ${team.title}`]);
});

it('lets only one of an approval, a refusal and a withdrawal at the same instant happen', async () => {
  const team = await createTeam();
  const sender = await askToJoin(team);
  const outcomes = await Promise.allSettled([
    decide(team, sender, true),
    decide(team, sender, false),
    withdrawJoinRequest(sender, { requestId: sender.requestId }),
  ]);
  expect(outcomes.filter(({ status }) => status === 'fulfilled')).toHaveLength(1);
  expect((await membershipOf(sender)) !== null).toBe(outcomes[0].status === 'fulfilled');
});

it("lets nobody withdraw another's request", async () => {
  const { requestId } = await askToJoin(await createTeam());
  await expect(withdrawJoinRequest(await createPerson(), { requestId })).rejects.toMatchObject({
    code: 'not_found',
  });
});

it('stops mailing admins about someone who keeps withdrawing and asking', async () => {
  const [team, person] = [await createTeam(), await createPerson()];
  for (let round = 0; round < 5; round++) {
    const { requestId } = await askToJoin(team, { person });
    await withdrawJoinRequest(person, { requestId });
  }
  expect(await subjectsFor(team.owner)).toHaveLength(3);
});

it('lets someone who was waiting join at once when approval is switched off', async () => {
  const team = await createTeam();
  const sender = await askToJoin(team);
  await setApproval(team.owner, { teamId: team.id, requiresApproval: false });
  await joinTeam(sender, { code: team.inviteCode, profile: profileInput() });

  expect(await membershipOf(sender)).not.toBeNull();
  expect((await listJoinRequests(team.owner, { teamId: team.id })).items).toEqual([]);
});

it('pages the requests, oldest first', async () => {
  const team = await createTeam();
  const ids = [];
  for (let count = 0; count < 27; count++) ids.push((await askToJoin(team)).requestId);
  const first = await listJoinRequests(team.owner, { teamId: team.id });
  const second = await listJoinRequests(team.owner, { teamId: team.id, cursor: first.nextCursor });

  expect([...first.items, ...second.items].map(({ id }) => id)).toEqual(ids);
  expect(second.nextCursor).toBeNull();
});

it.each([
  [
    'declined',
    (team, { requestId }) =>
      decideJoinRequest(team.owner, { teamId: team.id, requestId, isApproved: false }),
  ],
  ['withdrawn', (_team, sender) => withdrawJoinRequest(sender, { requestId: sender.requestId })],
])(
  "deletes the photo of a request that is %s, and none of the sender's others",
  async (_, drop) => {
    const [team, person] = [await createTeam(), await createPerson()];
    const [photoId, unrelated] = [
      await stageImage(person, 'photo'),
      await stageImage(person, 'photo'),
    ];

    await drop(team, await askToJoin(team, { person, photoId }));

    expect(await db().image.findMany({ where: { uploaderId: person.id } })).toMatchObject([
      { id: unrelated },
    ]);
  },
);

it("gives a waiting request's answers back to its sender alone, for a direct join", async () => {
  const team = await createTeam();
  const sender = await askToJoin(team, { position: 'Coxswain', jerseyNumber: '00' });
  const asked = (person) => getAskedProfile(person, { teamId: team.id });
  expect(await asked(sender)).toMatchObject({ position: 'Coxswain', jerseyNumber: '00' });
  expect(await asked(team.owner)).toBeNull();
});
