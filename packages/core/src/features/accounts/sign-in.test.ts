import { PASSWORD, countQueries, createPerson, createVisitor, uniqueEmail } from '@tests/support';
import { mailedResetCode, passwordTwice, startSignUp } from '@tests/support/accounts';
import { callRoute } from '@tests/support/routes';
import { expect, it, vi } from 'vitest';

import { getAccount, resetPassword, signIn, signOut } from '.';
import { defineGuessLimit } from '../../platform/limits';
import * as passwords from './passwords';

const outcome = (browser, email, password) =>
  signIn(browser, { email, password }).then(
    () => 'signed in',
    ({ code }) => code,
  );

const guessAtOnce = (times, email, browser = undefined) =>
  Promise.all(
    Array.from({ length: times }, () => outcome(browser ?? createVisitor(), email, 'a guess 1')),
  );

const usedBrowser = async ({ email, password }) => {
  const browser = createVisitor();
  await signIn(browser, { email, password });
  await signOut(browser);
  return browser;
};

it('gives a 30-day cookie that scripts cannot read, however the address is typed', async () => {
  const { email, password } = await createPerson();
  const body = { email: ` ${email.toUpperCase()} `, password };
  const response = await callRoute('POST /api/auth/sign-in', createVisitor(), { body });
  expect(response.headers.getSetCookie()[0]).toMatch(
    /^alumni_session=.+; Max-Age=2592000; Path=\/; HttpOnly; SameSite=Lax$/,
  );
});

it('ends the session that the browser had, on signing in and on signing out', async () => {
  const person = await createPerson();
  const copyOf = ({ cookies }) => ({ ...createVisitor(), cookies: { ...cookies } });
  const first = copyOf(person);
  await signIn(person, person);
  const second = copyOf(person);
  expect((await getAccount(first)).account).toBeNull();
  expect((await getAccount(second)).account.id).toBe(person.id);
  await signOut(person);
  expect((await getAccount(second)).account).toBeNull();
});

it('refuses a wrong password and an unknown address with the same words and work', async () => {
  const checks = vi.spyOn(passwords, 'passwordMatches');
  const refusalOf = async (email) => {
    checks.mockClear();
    let message;
    const queries = await countQueries(() =>
      signIn(createVisitor(), { email, password: 'a guess 1' }).catch((error) => {
        message = error.message;
      }),
    );
    return { message, queries, checks: checks.mock.calls.length };
  };

  const unknown = await refusalOf(uniqueEmail());
  expect(unknown).toMatchObject({ message: expect.stringContaining('not right'), checks: 2 });
  expect(await refusalOf((await createPerson()).email)).toEqual(unknown);
  expect(await refusalOf((await startSignUp()).email)).toEqual(unknown);
  checks.mockRestore();
});

it('says "not yet confirmed" after the right password', async () => {
  const { email, browser } = await startSignUp();
  await expect(signIn(browser, { email, password: PASSWORD })).rejects.toThrow(
    'You have not yet confirmed your email.',
  );
  expect((await getAccount(browser)).account).toBeNull();
});

it('checks ten guesses of a burst from many networks, whether or not the account exists', async () => {
  for (const email of [(await createPerson()).email, uniqueEmail()]) {
    expect((await guessAtOnce(14, email)).sort()).toEqual([
      ...Array(10).fill('signed_out'),
      ...Array(4).fill('throttled'),
    ]);
  }
});

it('does not count right passwords', async () => {
  const { email } = await createPerson();
  for (let times = 0; times < 12; times++)
    expect(await outcome(createVisitor(), email, PASSWORD)).toBe('signed in');
});

it('lets a browser you have used in while a stranger is locked out', async () => {
  const person = await createPerson();
  const own = await usedBrowser(person);
  const strangers = await usedBrowser(await createPerson());
  await guessAtOnce(10, person.email, strangers);

  expect(await outcome(strangers, person.email, PASSWORD)).toBe('throttled');
  expect(await outcome(own, person.email, PASSWORD)).toBe('signed in');
});

it('stops a network after 600 wrong passwords, except for browsers it knows', async () => {
  const person = await createPerson();
  const own = await usedBrowser(person);
  const neighbour = { ...createVisitor(), address: own.address };
  const fromNetwork = defineGuessLimit('sign-in-network');
  await Promise.all(Array.from({ length: 599 }, () => fromNetwork.allows(own.address)));

  expect(await outcome(neighbour, uniqueEmail(), 'a guess 1')).toBe('signed_out');
  expect(await outcome(neighbour, uniqueEmail(), 'a guess 1')).toBe('throttled');
  expect(await outcome(own, person.email, PASSWORD)).toBe('signed in');
});

it('throttles a known browser too, until the password is reset', async () => {
  const person = await createPerson();
  const own = await usedBrowser(person);
  await guessAtOnce(10, person.email, own);
  expect(await outcome(own, person.email, PASSWORD)).toBe('throttled');

  const code = await mailedResetCode(person.email);
  await resetPassword(own, { code, ...passwordTwice('second wind 2') });
  expect(await outcome(own, person.email, 'second wind 2')).toBe('signed in');
});

it('gives no session for a password that is reset while it is being checked', async () => {
  const { email } = await createPerson();
  const code = await mailedResetCode(email);
  const check = vi.spyOn(passwords, 'passwordMatches').mockImplementationOnce(async () => {
    await resetPassword(createVisitor(), { code, ...passwordTwice('second wind 2') });
    return true;
  });
  await expect(signIn(createVisitor(), { email, password: PASSWORD })).rejects.toThrow(
    'Login failed. Please try again.',
  );
  check.mockRestore();
});
