import {
  addClaim,
  addMember,
  createAccessCode,
  createOperator,
  createPerson,
  createProposedSchool,
  createTeam,
  createVisitor,
  createWaitlistEntry,
  queuedLetters,
  uniqueEmail,
} from '@tests/support';
import { addInvited } from '@tests/support/invitations';
import { beforeAll, describe, expect, it } from 'vitest';

import * as operations from '.';
import { transact } from '../../platform/changes';
import { queueMail } from '../../platform/mail';
import { db } from '../../platform/runtime';
import { DAY, ago } from '../../platform/time';
import { leaveTeam } from '../departures';
import { sendFeedback } from '../feedback';
import { fileReport } from '../reports';
import { searchSchools } from '../schools';

let operator;
beforeAll(async () => void (operator = await createOperator()));

describe('codes', () => {
  const find = async (q, status = 'all') =>
    (await operations.listCodes(operator, { q, status })).items;

  it('makes a code with the limits as typed, or none', async () => {
    const made = await operations.createCode(operator, {
      label: 'Fair',
      maxUses: '1,000',
      validDays: ' 14 ',
    });
    const [row] = await find(made.code);
    expect(row).toMatchObject({ label: 'Fair', status: 'live', uses: 0, maxUses: 1000 });
    expect(Math.round((Date.parse(row.expiresAt) - Date.now()) / DAY)).toBe(14);

    const open = await operations.createCode(operator, { label: 'Open', maxUses: '' });
    expect(await find(open.code, 'live')).toMatchObject([{ maxUses: null, expiresAt: null }]);
    expect(await find(open.code, 'ended')).toEqual([]);
  });

  it.each(['0', '-1', '1.5', 'ten', '1,5', 10_001])('refuses a use limit of %j', (maxUses) =>
    expect(operations.createCode(operator, { label: 'Fair', maxUses })).rejects.toMatchObject({
      fields: { maxUses: 'Use limit must be a whole number from 1 to 10,000' },
    }),
  );

  it.each([
    ['spent', { uses: 1 }],
    ['expired', { expiresAt: ago(DAY), maxUses: null }],
    ['revoked', { revokedAt: ago(DAY), maxUses: null }],
  ])('lists a %s code as ended', async (status, columns) => {
    const { code } = await createAccessCode(columns);
    expect(await find(code, 'ended')).toMatchObject([{ status }]);
    expect(await find(code, 'live')).toEqual([]);
  });

  it('names the teams each code created, and nothing private about them', async () => {
    const { id, code } = await createAccessCode({ maxUses: 9, uses: 4 });
    for (const [index, accessCodeId] of [id, id, id, id, null].entries()) {
      const team = await createTeam({ title: `Crew ${index}`, createdAt: ago(index * DAY) });
      await db().teamOrigin.create({
        data: { teamId: team.id, accessCodeId, creatorIsCoach: true },
      });
    }
    const titles = (teams) => teams.map(({ title }) => title);

    const { items, standing } = await operations.listCodes(operator, { q: code });
    expect(items[0].teamCount).toBe(4);
    expect(titles(items[0].teams)).toEqual(['Crew 0', 'Crew 1', 'Crew 2']);
    expect(titles(standing.teams)).toEqual(['Crew 4']);

    const all = await operations.listCodeTeams(operator, { codeId: id });
    expect(titles(all.items)).toEqual(['Crew 0', 'Crew 1', 'Crew 2', 'Crew 3']);
    expect(Object.keys(all.items[0]).join()).toBe('id,title,school,createdAt,creatorIsCoach');
  });
});

describe('added schools', () => {
  it('offers a school to everyone once approved, as corrected', async () => {
    const { id } = await createProposedSchool({ name: 'zzyzx colege' });
    const offered = async () => (await searchSchools(operator, { q: 'zzyzx' })).items;
    expect(await offered()).toEqual([]);

    await operations.approveSchool(operator, {
      schoolId: id,
      name: 'Zzyzx College',
      city: 'Baker',
    });
    expect(await offered()).toMatchObject([{ id, name: 'Zzyzx College', city: 'Baker' }]);
  });

  it('moves the teams of a merged school, and tells their open tabs', async () => {
    const { id } = await createProposedSchool({ name: 'Duplicate U' });
    const into = await createProposedSchool({ status: 'listed' });
    const [team, bystander] = [await createTeam({ schoolId: id }), await createTeam()];
    const listed = async () =>
      (await operations.listAddedSchools(operator, { q: 'duplicate' })).items;
    const now = ({ id }) => db().team.findUniqueOrThrow({ where: { id } });
    expect(await listed()).toMatchObject([{ id, isApproved: false, teamCount: 1 }]);

    await operations.mergeSchool(operator, { schoolId: id, intoId: into.id });
    expect(await now(team)).toMatchObject({ schoolId: into.id, revision: team.revision + 1 });
    expect(await now(bystander)).toMatchObject({ schoolId: bystander.schoolId });
    expect(await db().teamChanges.findUnique({ where: { teamId: team.id } })).toMatchObject({
      counters: { team: expect.any(Number) },
    });
    expect(await listed()).toEqual([]);
  });

  it('merges only an added school, and only into one that is offered', async () => {
    const [added, other] = [await createProposedSchool(), await createProposedSchool()];
    const listed = await createProposedSchool({ status: 'listed' });
    const refusal = (schoolId, intoId) =>
      operations.mergeSchool(operator, { schoolId, intoId }).catch(({ code }) => code);

    for (const intoId of [added.id, other.id, 'nowhere'])
      expect(await refusal(added.id, intoId)).toBe('invalid');
    expect(await refusal(listed.id, added.id)).toBe('not_found');
  });
});

describe('mail', () => {
  const queue = async (data = {}) => {
    const to = uniqueEmail();
    const action = { label: 'Reset', url: 'http://localhost/reset?code=secret' };
    const letter = { subject: 'Private', paragraphs: [], action };
    await transact(({ tx }) => queueMail(tx, [{ kind: 'reset', to, letter }]));
    return (await db().outboxMail.updateManyAndReturn({ where: { recipient: to }, data }))[0];
  };
  const postponeAll = () => db().outboxMail.updateMany({ data: { dueAt: new Date('2100') } });
  const dueNow = async () =>
    (await db().outboxMail.findMany({ where: { dueAt: { lte: new Date() } } })).map(({ id }) => id);

  it('lists what is unsent without its letter, and retries one or all that fail', async () => {
    const waiting = await queue({ attempts: 0 });
    const failing = await queue({ attempts: 3, lastError: 'Mailbox full' });
    const late = await queue({ attempts: 9, expiresAt: ago(1000) });
    await queue({ status: 'sent', sealedLetter: null });

    const list = await operations.listUnsentMail(operator);
    expect(list.items.map(({ state }) => state)).toEqual(['expired', 'failing', 'queued']);
    expect((await operations.listUnsentMail(operator, { status: 'failing' })).items).toEqual([
      {
        id: failing.id,
        kind: 'reset',
        recipient: failing.recipient,
        state: 'failing',
        attempts: 3,
        lastError: 'Mailbox full',
        queuedAt: failing.createdAt.toISOString(),
      },
    ]);

    await postponeAll();
    await operations.retryMail(operator, { mailId: waiting.id });
    expect(await dueNow()).toEqual([waiting.id]);
    await postponeAll();
    await operations.retryMail(operator, {});
    expect(await dueNow()).toEqual([failing.id]);
    await expect(operations.retryMail(operator, { mailId: late.id })).rejects.toMatchObject({
      code: 'gone',
    });
  });
});

it('shows feedback with its sender, and takes none that is blank', async () => {
  const person = await createPerson({ firstName: 'Ida', lastName: 'Marsh' });
  await sendFeedback(person, { content: ' First line\r\n<b>second</b> ' });
  await expect(sendFeedback(person, { content: ' \n ' })).rejects.toMatchObject({
    code: 'invalid',
  });

  expect((await operations.listFeedback(operator, { q: 'marsh second' })).items).toMatchObject([
    { name: 'Ida Marsh', email: person.email, content: 'First line\n<b>second</b>' },
  ]);
});

it("takes a visitor's feedback with a reply address, ten times an hour, and marks it done", async () => {
  const [visitor, email] = [createVisitor(), uniqueEmail()];
  const send = (input) => sendFeedback(visitor, { content: 'Take me off', ...input });
  await expect(send({})).rejects.toMatchObject({ fields: { email: 'Email is required' } });
  for (let sent = 0; sent < 10; sent++) await send({ email });
  await expect(send({ email })).rejects.toMatchObject({ code: 'throttled' });
  expect(await queuedLetters(email)).toEqual([]);
  expect(
    await db().outboxMail.count({ where: { kind: 'feedback', recipient: operator.email } }),
  ).toBe(1);

  const list = (status) => operations.listFeedback(operator, { q: email, status });
  const [{ id }] = (await list('open')).items;
  await operations.markFeedback(operator, { feedbackId: id, isDone: true });
  expect((await list('done')).items).toMatchObject([{ id, name: null, email, isDone: true }]);
  expect((await list('open')).total).toBe(9);
});

describe('teams', () => {
  const list = (input) => operations.listTeams(operator, input);
  const rowOf = async ({ title }) => (await list({ q: title })).items[0];

  it('counts rightly before and after a tally, and notes only what members do as activity', async () => {
    const team = await createTeam({ title: 'Tallied Eight', createdAt: ago(9 * DAY) });
    expect(await rowOf(team)).toMatchObject({
      owner: { email: team.owner.email },
      ageInDays: 9,
      stall: 'no-roster',
    });

    const leaver = await addMember(team);
    await addInvited(team);
    await db().invitation.updateMany({ where: { teamId: team.id }, data: { sentCount: 1 } });
    await operations.pauseBulkMail(operator, { teamId: team.id, reason: 'Bought list' });
    const counted = {
      members: 2,
      rosterSize: 1,
      invitationsSent: 1,
      invitationsAccepted: 0,
      stall: 'few-joined',
    };
    expect(await rowOf(team)).toMatchObject(counted);
    await operations.tallyTeams.perform({});
    expect(await db().teamTally.count({ where: { teamId: team.id, members: 2 } })).toBe(1);
    expect((await list({ q: team.owner.email, status: 'stalled' })).items).toMatchObject([counted]);

    await leaveTeam(leaver, { teamId: team.id });
    expect(await rowOf(team)).toMatchObject({ members: 1, stall: null });
  });

  it('counts the stalled teams, and shows that an owner has been written to', async () => {
    const { stalledTeams } = await list({});
    const team = await createTeam({ title: 'Nudged Nine', createdAt: ago(9 * DAY) });
    expect(await list({ q: 'Nudged' })).toMatchObject({
      stalledTeams: stalledTeams + 1,
      items: [{ writtenToAt: null }],
    });
    await operations.writeToOwner(operator, {
      teamId: team.id,
      subject: 'Stuck?',
      message: 'Ask us.',
    });
    expect(await rowOf(team)).toMatchObject({ writtenToAt: expect.any(String) });
  });

  it('sorts by any column, under a funnel that ignores the filters', async () => {
    const before = (await list({})).funnel;
    await createWaitlistEntry();
    await createTeam({ title: 'Sorted Small' });
    const large = await createTeam({ title: 'Sorted Large' });
    for (let joined = 1; joined < 10; joined++) await addMember(large);

    const titles = async (sort) =>
      (await list({ q: 'sorted', sort })).items.map(({ title }) => title);
    expect(await titles('-members')).toEqual(['Sorted Large', 'Sorted Small']);
    expect(await titles('members')).toEqual(['Sorted Small', 'Sorted Large']);
    for (const sort of [
      'title',
      'school',
      '-owner',
      '-age',
      'roster',
      'sent',
      'accepted',
      'activity',
    ])
      expect(await titles(sort)).toHaveLength(2);
    await expect(titles('id; DROP')).rejects.toMatchObject({ code: 'invalid' });
    expect((await list({ q: 'nothing' })).funnel).toEqual({
      ...before,
      waiting: before.waiting + 1,
      teamCreated: before.teamCreated + 2,
      tenMembers: before.tenMembers + 1,
    });
  });

  it('writes to an owner, pauses and resumes, and logs each', async () => {
    const { id: teamId, owner, title } = await createTeam({ title: 'Helped Crew' });
    await operations.writeToOwner(operator, { teamId, subject: 'Your roster', message: 'Stuck?' });
    expect(await queuedLetters(owner.email)).toMatchObject([
      { subject: 'Your roster', quote: 'Stuck?', replyTo: { address: operator.email } },
    ]);

    const paused = async () => (await list({ q: title, status: 'paused' })).items;
    await operations.pauseBulkMail(operator, { teamId, reason: 'Complaints' });
    expect(await paused()).toMatchObject([{ mailPause: 'Complaints' }]);
    await operations.resumeBulkMail(operator, { teamId });
    expect(await paused()).toEqual([]);

    expect((await operations.listOperatorLog(operator, { q: title })).items).toMatchObject([
      { action: 'resume-team-mail', operator: operator.email },
      { action: 'pause-team-mail', detail: 'Complaints' },
      { action: 'write-to-owner', account: owner.email },
    ]);
  });
});

it('counts what waits for an operator, until it is dealt with', async () => {
  const before = await operations.getBacklog(operator);
  const added = async () =>
    Object.entries(await operations.getBacklog(operator)).flatMap(([queue, count]) =>
      Array(count - before[queue]).fill(queue),
    );
  const team = await createTeam({ schoolId: (await createProposedSchool()).id });
  const entry = await createWaitlistEntry();
  const { claimant } = await addClaim(team, { createdAt: ago(8 * DAY) });
  await addClaim(team);
  await fileReport(claimant, { teamId: team.id, memberId: team.owner.memberId, reason: 'Absent' });
  await sendFeedback(claimant, { content: 'Please hurry' });
  expect(await added()).toEqual(['waitlist', 'reports', 'claims', 'schools', 'feedback']);

  await operations.sendCodes(operator, { entryIds: [entry.id] });
  expect(await added()).not.toContain('waitlist');
});
