import { PASSWORD, createPerson, createVisitor, queuedLetters, uniqueEmail } from '@tests/support';
import {
  createInvitee,
  mailedParameter,
  mailedResetCode,
  passwordTwice,
  sendResetLinks,
  startEmailChange,
} from '@tests/support/accounts';
import { tablesHolding } from '@tests/support/tables';
import { expect, it } from 'vitest';

import { checkResetLink, getAccount, requestPasswordReset, resetPassword, signIn } from '.';
import { db } from '../../platform/runtime';
import { MINUTE, ago } from '../../platform/time';

const BAD_LINK = 'Invalid or expired recovery link.';
const password = 'second wind 2';

const reset = (code, browser = createVisitor()) =>
  resetPassword(browser, { code, ...passwordTwice(password) });

it('does the same for any address, and leaves it to a job to mail a real account', async () => {
  const { email } = await createPerson();
  const unknown = uniqueEmail();
  await requestPasswordReset(createVisitor(), { email, next: '/invite/abc' });
  await requestPasswordReset(createVisitor(), { email: unknown });
  expect(await tablesHolding(email)).toEqual(['users']);
  expect(await tablesHolding(unknown)).toEqual([]);

  await sendResetLinks();
  expect(await queuedLetters(unknown)).toEqual([]);
  expect(await mailedParameter(email, 'next')).toBe('/invite/abc');
  expect(await tablesHolding(await mailedParameter(email, 'code'))).toEqual([]);
});

it('still works after being fetched without cookies, and then never again', async () => {
  const { email } = await createPerson();
  const code = await mailedResetCode(email);
  expect(await checkResetLink(createVisitor(), { code })).toEqual({ email });
  await reset(code);
  await expect(checkResetLink(createVisitor(), { code })).rejects.toThrow(BAD_LINK);
  await expect(reset(code)).rejects.toThrow(BAD_LINK);
});

it('ends the old password, every session and every other link, and says so by mail', async () => {
  const person = await createPerson();
  const { email } = person;
  const earlier = await mailedResetCode(email);
  await reset(await mailedResetCode(email));

  expect((await getAccount(person)).account).toBeNull();
  await expect(reset(earlier)).rejects.toThrow(BAD_LINK);
  await expect(signIn(person, { email, password: PASSWORD })).rejects.toThrow('not right');
  await signIn(person, { email, password });
  expect((await queuedLetters(email)).at(-1).subject).toBe('Your password was changed');
});

it('is spent once when used twice at the same instant', async () => {
  const code = await mailedResetCode((await createPerson()).email);
  const results = await Promise.allSettled([reset(code), reset(code)]);
  expect(results.map(({ reason }) => reason?.message).sort()).toEqual([BAD_LINK, undefined]);
});

it('refuses a weak password without spending the link', async () => {
  const { email } = await createPerson();
  const code = await mailedResetCode(email);
  await expect(resetPassword(createVisitor(), { code, ...passwordTwice('weak') })).rejects.toThrow(
    'at least 8 characters',
  );
  expect(await checkResetLink(createVisitor(), { code })).toEqual({ email });
});

it('refuses a link that is missing, expired or meant for something else', async () => {
  const person = await createPerson();
  await expect(checkResetLink(createVisitor(), {})).rejects.toThrow('Invalid recovery link.');
  await expect(reset('')).rejects.toThrow('recovery token not verified');
  await expect(reset((await startEmailChange(person)).token)).rejects.toThrow(BAD_LINK);

  const code = await mailedResetCode(person.email);
  await db().accountToken.updateMany({ data: { expiresAt: ago(MINUTE) } });
  await expect(reset(code)).rejects.toThrow(BAD_LINK);
});

it('caps requests for an unknown address just the same', async () => {
  const ask = () => requestPasswordReset(createVisitor(), { email: 'nobody@example.test' });
  for (let times = 0; times < 5; times++) await ask();
  await expect(ask()).rejects.toMatchObject({ code: 'throttled' });
});

it('leaves the owner a way in when a stranger uses up the mail cap and keeps guessing', async () => {
  const person = await createPerson();
  const { email } = person;
  await signIn(person, person);
  const first = await mailedResetCode(email);
  for (let times = 1; times < 5; times++) await mailedResetCode(email);
  await expect(mailedResetCode(email)).rejects.toMatchObject({ code: 'throttled' });
  await requestPasswordReset(person, { email });

  const newPhone = createVisitor();
  await reset(first, newPhone);
  const guess = () => signIn(createVisitor(), { email, password: 'a guess 1' });
  await Promise.allSettled(Array.from({ length: 10 }, guess));
  await expect(guess()).rejects.toMatchObject({ code: 'throttled' });
  await signIn(newPhone, { email, password });
  expect((await getAccount(newPhone)).account.email).toBe(email);
});

it('logs in whoever sets the password, and nobody else', async () => {
  const forwardedTo = await createInvitee();
  const browser = createVisitor();
  const code = await mailedResetCode(forwardedTo.email);

  await resetPassword(browser, { code, ...passwordTwice('second wind 2') });

  expect((await getAccount(browser)).account.id).toBe(forwardedTo.id);
  expect((await getAccount(forwardedTo)).account).toBeNull();
});
