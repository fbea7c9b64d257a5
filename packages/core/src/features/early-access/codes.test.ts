import {
  createAccessCode,
  createPerson,
  createTeam,
  createVisitor,
  givePass,
} from '@tests/support';
import { describe, expect, it, onTestFinished, vi } from 'vitest';

import { getPass, spendPass, verifyCode } from '.';
import { transact } from '../../platform/changes';
import { countedGuess, defineGuessLimit } from '../../platform/limits';
import { db } from '../../platform/runtime';
import { settings } from '../../platform/settings';
import { DAY, ago } from '../../platform/time';
import { firstRunCode } from './startup-codes';

const REFUSED = {
  code: 'invalid',
  message: 'Invalid code. Please try again or join an existing team.',
};

const DEAD = {
  expired: { expiresAt: ago(1000) },
  spent: { uses: 1 },
  revoked: { revokedAt: new Date() },
};

const spend = async (person, afterwards = undefined) => {
  const { id } = await createTeam();
  await transact(async ({ tx }) => {
    await spendPass({ tx, call: person, account: person, setCookie: person.setCookie }, id);
    await afterwards?.();
  });
  return db().teamOrigin.findUniqueOrThrow({ where: { teamId: id } });
};

const usesOf = async ({ id }) => (await db().accessCode.findUniqueOrThrow({ where: { id } })).uses;

const setStandingCode = (code) => {
  settings().earlyAccessCode = code;
  onTestFinished(() => void (settings().earlyAccessCode = undefined));
};

it('offers one code at every start, until there is a team', async () => {
  const code = await firstRunCode();
  await expect(verifyCode(createVisitor(), { code })).resolves.toBeUndefined();
  expect(await firstRunCode()).toBe(code);
  await createTeam();
  expect(await firstRunCode()).toBeNull();
});

describe('entering a code', () => {
  it('takes it in any case and with stray spaces, and does not spend it', async () => {
    const person = await createPerson();
    const stored = await createAccessCode({ code: 'ABCDE23456' });
    await verifyCode(person, { code: ' abcde\u00a023456\u200b\n', isCoach: true });

    expect(await getPass(person)).toEqual({ isLive: true });
    expect(await getPass(person, { code: 'ANOTHERONE' })).toEqual({ isLive: false });
    expect(await usesOf(stored)).toBe(0);
    expect(JSON.stringify(person.cookies)).not.toContain(stored.code);
  });

  it('gives no pass until the coach question is answered', async () => {
    const person = await createPerson();
    await verifyCode(person, { code: (await createAccessCode()).code });
    expect(await getPass(person)).toEqual({ isLive: false });
  });

  it.each(['NOSUCHCODE', '', '%', 'A\0B', 'A'.repeat(500), 7, undefined])(
    'refuses the unknown code %j',
    (code) => expect(verifyCode(createVisitor(), { code })).rejects.toMatchObject(REFUSED),
  );

  it.each(Object.entries(DEAD))('refuses a code that is %s, alike', async (_, columns) => {
    const { code } = await createAccessCode(columns);
    await expect(verifyCode(createVisitor(), { code })).rejects.toMatchObject(REFUSED);
  });
});

describe('guessing', () => {
  const guess = (caller) => verifyCode(caller, { code: 'WRONGGUESS' }).catch(({ code }) => code);
  const answered = (outcomes) => outcomes.filter((code) => code === 'invalid').length;

  it('stops an address at 20 guesses, even in a burst, and then tells it nothing', async () => {
    const visitor = createVisitor();
    const { code } = await createAccessCode();
    expect(answered(await Promise.all(Array.from({ length: 30 }, () => guess(visitor))))).toBe(20);

    await expect(verifyCode(visitor, { code })).rejects.toMatchObject({ code: 'throttled' });
    await expect(verifyCode(createVisitor(), { code })).resolves.toBeUndefined();
  });

  it('stops an account at 10 guesses, from however many addresses', async () => {
    const person = await createPerson();
    const roaming = () => guess({ ...person, address: createVisitor().address });
    expect(answered(await Promise.all(Array.from({ length: 15 }, roaming)))).toBe(10);
  });

  it('lets 140 people on one network enter the right code at once, and counts none', async () => {
    const visitor = createVisitor();
    const { code } = await createAccessCode();
    await Promise.all(Array.from({ length: 140 }, () => verifyCode(visitor, { code })));
    expect(answered(await Promise.all(Array.from({ length: 25 }, () => guess(visitor))))).toBe(20);
  });

  it('does not count against a network the attempts that an account was refused', async () => {
    const person = await createPerson();
    for (let round = 0; round < 25; round++) await guess(person);
    expect(await guess({ ...createVisitor(), address: person.address })).toBe('invalid');
  });

  it('does not count a guess that the database failed to check', async () => {
    const counts = [[defineGuessLimit('one-try', 1), 'someone']];
    const outage = () => Promise.reject(new Error('Connection terminated'));
    await expect(countedGuess(counts, outage)).rejects.toThrow('Connection terminated');
    expect(await countedGuess(counts, async () => true)).toBe(true);
  });

  it('does not count right answers, nor let them wipe the count', async () => {
    const visitor = createVisitor();
    const { code } = await createAccessCode();
    for (let round = 0; round < 20; round++) {
      await verifyCode(visitor, { code });
      expect(await guess(visitor)).toBe('invalid');
    }
    expect(await guess(visitor)).toBe('throttled');
  });
});

describe('the pass', () => {
  it.each([true, false])('is spent once, and records that isCoach was %s', async (isCoach) => {
    const person = await createPerson();
    const stored = await givePass(person, { isCoach });
    const copy = { ...person, cookies: { ...person.cookies } };

    expect(await spend(person)).toMatchObject({
      accessCodeId: stored.id,
      creatorIsCoach: isCoach,
      transferAgreedAt: isCoach ? null : expect.any(Date),
    });
    await expect(spend(copy)).rejects.toMatchObject({ code: 'gone' });
    expect(await usesOf(stored)).toBe(1);
  });

  it('keeps its use when the team is not created after all', async () => {
    const person = await createPerson();
    const stored = await givePass(person);
    await expect(spend(person, () => Promise.reject(new Error('No')))).rejects.toThrow('No');
    expect(await usesOf(stored)).toBe(0);
  });

  it.each(Object.entries(DEAD))('lapses when its code is %s afterwards', async (_, data) => {
    const person = await createPerson();
    await db().accessCode.update({ where: { id: (await givePass(person)).id }, data });
    expect(await getPass(person)).toEqual({ isLive: false });
    await expect(spend(person)).rejects.toMatchObject({ code: 'gone' });
  });

  it('lapses after a week', async () => {
    const person = await createPerson();
    await givePass(person);
    const clock = vi.spyOn(Date, 'now').mockReturnValue(Date.now() + 8 * DAY);
    onTestFinished(() => clock.mockRestore());
    expect(await getPass(person)).toEqual({ isLive: false });
  });

  it('never passes an answer to the next person at a browser', async () => {
    const [visitor, first, second] = [createVisitor(), await createPerson(), await createPerson()];
    await givePass(visitor);
    await givePass(first);
    const holding = ({ cookies: { alumni_pass } }) => ({
      ...second,
      cookies: { ...second.cookies, alumni_pass },
    });

    expect(await getPass(holding(visitor))).toEqual({ isLive: false });
    expect(await getPass(holding(first))).toEqual({ isLive: false });
    const { code } = await createAccessCode();
    expect(await getPass(holding({ cookies: { alumni_pass: code } }))).toEqual({ isLive: false });
  });

  it('comes from the standing code any number of times, until that changes', async () => {
    setStandingCode('GO-TEAM-GO');
    const person = await createPerson();
    const enter = () => verifyCode(person, { code: 'go–team-go', isCoach: true });
    for (let team = 0; team < 2; team++) {
      await enter();
      expect(await spend(person)).toMatchObject({ accessCodeId: null });
    }

    await enter();
    setStandingCode('ANOTHER-CODE');
    await expect(spend(person)).rejects.toMatchObject({ code: 'gone' });
  });
});
