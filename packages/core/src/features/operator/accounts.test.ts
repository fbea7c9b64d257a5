import {
  addMember,
  createOperator,
  createPerson,
  createTeam,
  createVisitor,
  queuedLetters,
  uniqueEmail,
} from '@tests/support';
import {
  mailedResetCode,
  mailedSignInCode,
  mailedSignUpCode,
  passwordTwice,
  startEmailChange,
} from '@tests/support/accounts';
import { addAnnouncement } from '@tests/support/posts';
import { beforeEach, describe, expect, it, vi } from 'vitest';

import * as operations from '.';
import { db } from '../../platform/runtime';
import { DAY, ago } from '../../platform/time';
import {
  confirmEmailChange,
  deleteAccount,
  getAccount,
  resetPassword,
  signIn,
  signInWithCode,
} from '../accounts';
import { runDueJobs } from '../worker';

const reason = 'Her coach confirmed it by phone.';

let operator;
beforeEach(async () => {
  vi.spyOn(console, 'log').mockReturnValue();
  operator = await createOperator();
  await db().rateLimit.deleteMany();
});

const find = async (q) => (await operations.listAccounts(operator, { q })).items;
const suspend = ({ id }) => operations.suspendAccount(operator, { accountId: id, reason });
const refusal = (attempt) =>
  attempt.then(
    () => 'allowed',
    ({ message }) => message,
  );

it('finds an account by its whole address only', async () => {
  const { owner } = await createTeam();
  expect(await find(` ${owner.email.toUpperCase()} `)).toMatchObject([
    { id: owner.id, teams: 1, ownedTeams: 1 },
  ]);
  expect(await find('example.test')).toEqual([]);
});

it('logs a look-up once, however often its page refetches', async () => {
  const { email } = await createPerson();
  await Promise.all([find(email), find(email)]);
  expect((await operations.listOperatorLog(operator, { q: email })).items).toMatchObject([
    { action: 'find-account', operator: operator.email, account: email },
  ]);
});

describe('suspension', () => {
  it('ends sessions, links and codes, closes every way in, and is undone by restoring', async () => {
    const [person, browser] = [await createPerson(), createVisitor()];
    const { email } = person;
    const withCode = (code) => refusal(signInWithCode(browser, { email, code }));
    const withLink = (code) =>
      refusal(resetPassword(browser, { code, ...passwordTwice('new one 2027') }));
    const [oldCode, oldLink] = [
      await mailedSignInCode(browser, email),
      await mailedResetCode(email),
    ];

    await suspend(person);
    expect((await getAccount(person)).account).toBeNull();
    expect(await withCode(oldCode)).toMatch('expired');
    expect(await withLink(oldLink)).toMatch('expired');
    expect(await refusal(signIn(browser, person))).toMatch('suspended');
    // These are read from the outbox, and would never have been delivered.
    expect(await withCode(await mailedSignInCode(browser, email))).toMatch('suspended');
    expect(await withCode(await mailedSignUpCode(browser, { email }))).toMatch('suspended');
    expect(await withLink(await mailedResetCode(email))).toMatch('suspended');

    await runDueJobs();
    const mails = await db().outboxMail.findMany({ where: { recipient: email } });
    expect(new Set(mails.map(({ status }) => status))).toEqual(new Set(['dropped']));
    expect(await find('')).toContainEqual(expect.objectContaining({ id: person.id }));

    await operations.restoreAccount(operator, { accountId: person.id });
    expect((await getAccount(person)).account).toBeNull();
    expect(await refusal(signIn(browser, person))).toBe('allowed');
  });

  it('drops the mail that its posts have queued for others', async () => {
    const team = await createTeam();
    const reader = await addMember(team);
    await addAnnouncement(team, team.owner);
    await suspend(team.owner);
    await runDueJobs();
    expect(await db().outboxMail.findMany({ where: { userId: reader.id } })).toMatchObject([
      { status: 'dropped' },
    ]);
  });

  it('tells a stranger nothing, and is not for operators', async () => {
    const person = await createPerson();
    await suspend(person);
    const guess = (email) => refusal(signIn(createVisitor(), { email, password: 'a guess 1' }));
    expect(await guess(person.email)).toBe(await guess(uniqueEmail()));
    expect(await refusal(suspend(operator))).toMatch("operator's account");
  });
});

describe('moving an account', () => {
  const start = ({ id }, email = uniqueEmail()) =>
    operations.startAccountMove(operator, { accountId: id, email, reason });
  const tokenAt = async (email) =>
    new URL((await queuedLetters(email)).at(-1).action.url).searchParams.get('token');
  const answer = (token) => operations.answerMove(createVisitor(), { token });
  const addressOf = async ({ id }) => (await db().user.findUniqueOrThrow({ where: { id } })).email;

  const startWithLinks = async (person) => {
    const email = uniqueEmail();
    await start(person, email);
    return { email, confirm: await tokenAt(email), stop: await tokenAt(person.email) };
  };

  const pass = async ({ id }, days) => {
    await db().$executeRaw`
      UPDATE account_moves SET created_at = created_at - span, confirmed_at = confirmed_at - span,
        warned_at = warned_at - span
      FROM (SELECT ${days}::float * interval '1 day' AS span) s WHERE user_id = ${id}::uuid`;
    await operations.finishMoves.perform({});
  };

  const deliver = async () => {
    await runDueJobs();
    await runDueJobs();
  };

  it('needs the new address, the warning and three days, and then locks the old way in', async () => {
    const team = await createTeam();
    const person = await addMember(team);
    const { email, confirm, stop } = await startWithLinks(person);
    expect((await queuedLetters(team.owner.email)).at(-1).paragraphs.join()).toContain(email);

    await operations.openMoveLink(createVisitor(), { token: confirm });
    await pass(person, 4);
    expect(await find(person.email)).toMatchObject([{ move: { isConfirmed: false } }]);
    await answer(confirm);
    await pass(person, 3.1);
    expect(await find(person.email)).toMatchObject([{ move: { isConfirmed: true, dueAt: null } }]);
    await deliver();
    await pass(person, 2.9);
    expect(await addressOf(person)).toBe(person.email);

    await pass(person, 0.2);
    expect(await addressOf(person)).toBe(email);
    expect((await getAccount(person)).account).toBeNull();
    expect(await refusal(signIn(createVisitor(), { ...person, email }))).toMatch('not right');
    expect(await answer(stop)).toMatchObject({ outcome: 'moved' });
    const browser = createVisitor();
    await signInWithCode(browser, { email, code: await mailedSignInCode(browser, email) });
    expect((await getAccount(browser)).account.id).toBe(person.id);
    expect((await operations.listOperatorLog(operator, { q: email })).items).toMatchObject([
      { action: 'move-finished' },
      { action: 'move-confirmed' },
      { action: 'find-account' },
      { action: 'start-account-move', detail: expect.stringContaining(reason) },
    ]);
  });

  it("tells the admins when it is the owner's, and bars a second try once stopped", async () => {
    const team = await createTeam();
    const admin = await addMember(team, { role: 'admin' });
    const { confirm, stop } = await startWithLinks(team.owner);
    expect(await queuedLetters(admin.email)).toHaveLength(1);
    await answer(confirm);
    await deliver();
    expect(await answer(stop)).toMatchObject({ outcome: 'stopped' });

    await pass(team.owner, 4);
    expect(await addressOf(team.owner)).toBe(team.owner.email);
    expect(await refusal(start(team.owner))).toMatch('can still get in');
    await db().accountMove.updateMany({
      where: { userId: team.owner.id },
      data: { endedAt: ago(31 * DAY) },
    });
    expect(await refusal(start(team.owner))).toBe('allowed');
  });

  it('is shown to someone still logged in, who can stop it, and the new address is told', async () => {
    const person = await createPerson();
    const { email, confirm } = await startWithLinks(person);
    await answer(confirm);
    await deliver();
    expect((await getAccount(person)).account.movingTo).toBe(email);

    await operations.stopOwnMove(person);
    await pass(person, 8);
    expect((await getAccount(person)).account).toMatchObject({
      email: person.email,
      movingTo: null,
    });
    expect((await queuedLetters(email)).at(-1).subject).toMatch('will not move');
    expect(await answer(confirm)).toMatchObject({ outcome: 'stopped' });
    expect(await refusal(start(person))).toMatch('can still get in');
  });

  it('refuses a move from or to an operator, to a taken address, or on top of another', async () => {
    const person = await createPerson();
    expect(await refusal(start(operator))).toMatch("operator's account");
    expect(await refusal(start(person, operator.email.replace('@', '+x@')))).toMatch(
      "operator's address",
    );
    expect(await refusal(start(person, (await createPerson()).email))).toMatch('already has');
    await start(person);
    expect(await refusal(start(person))).toMatch('already being moved');
  });

  it.each([
    ['it is cancelled', ({ id }) => operations.cancelAccountMove(operator, { accountId: id })],
    ['the account is suspended', suspend],
    [
      'the person moves it themselves',
      async (person) => confirmEmailChange(person, await startEmailChange(person)),
    ],
    ['the new address signs up', (_, email) => createPerson({ email })],
    [
      'its starter is no longer an operator',
      async ({ id }) =>
        db().accountMove.updateMany({
          where: { userId: id },
          data: { operatorId: (await createPerson()).id },
        }),
    ],
  ])('comes to nothing if %s', async (_, intervene) => {
    const person = await createPerson();
    const { email, confirm } = await startWithLinks(person);
    await answer(confirm);
    await deliver();
    await intervene(person, email);
    await pass(person, 4);
    expect(await addressOf(person)).not.toBe(email);
    expect(await answer(confirm)).toMatchObject({ outcome: 'cancelled' });
  });

  it('keeps the entry in the log, but no address or reason, once the account is deleted', async () => {
    const person = await createPerson();
    await start(person);
    const { id } = await db().operatorLogEntry.findFirstOrThrow({
      where: { aboutUserId: person.id },
    });
    await deleteAccount(person, { password: person.password, confirmation: 'DELETE' });
    expect(await db().operatorLogEntry.findUnique({ where: { id } })).toMatchObject({
      operatorId: operator.id,
      aboutUserId: null,
      detail: null,
    });
  });
});
