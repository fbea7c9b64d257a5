import {
  createAccessCode,
  createOperator,
  createPerson,
  createProposedSchool,
  createTeam,
  uniqueEmail,
} from '@tests/support';
import { beforeAll, describe, expect, it } from 'vitest';

import * as operations from '.';
import { transact } from '../../platform/changes';
import { queueMail } from '../../platform/mail';
import { db } from '../../platform/runtime';
import { DAY, ago } from '../../platform/time';
import { sendFeedback } from '../feedback';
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
