import { PASSWORD, createPerson, createVisitor, queuedLetters, uniqueEmail } from '@tests/support';
import { mailedParameter, signUpInput, startSignUp } from '@tests/support/accounts';
import { tablesHolding } from '@tests/support/tables';
import { describe, expect, it } from 'vitest';

import { confirmSignUp, getAccount, getAwaitedMail, resendConfirmation, signIn, signUp } from '.';
import { db } from '../../platform/runtime';
import { MINUTE, ago } from '../../platform/time';

const accountsAt = (email) => db().user.count({ where: { email } });
const BAD_LINK = 'Authentication failed. Please try logging in again.';
const RULE = 'Password must be at least 8 characters long and contain both letters and numbers';

describe('signing up', () => {
  it.each([
    [{ password: 'short 1' }, { password: RULE }],
    [{ password: 'only letters' }, { password: RULE }],
    [{ password: '12345678' }, { password: RULE }],
    [{ password: 'a1'.repeat(129) }, { password: 'Password must be 256 characters or fewer' }],
    [{ confirmPassword: 'another 1' }, { confirmPassword: 'Passwords do not match' }],
    [{ agreed: false }, { agreed: 'You must agree to the Terms and Privacy Policy to continue' }],
    [{ firstName: '  ' }, { firstName: 'First name is required' }],
    [{ email: 'al@x.test\r\nBcc: b@x.test' }, { email: 'Please enter a valid email address' }],
  ])('refuses %j', async (details, fields) => {
    await expect(signUp(createVisitor(), signUpInput(details))).rejects.toMatchObject({ fields });
  });

  it('makes no account yet, and stores neither the token nor the password', async () => {
    const { email, token } = await startSignUp();
    expect(await accountsAt(email)).toBe(0);
    expect(await tablesHolding(token)).toEqual([]);
    expect(await tablesHolding(PASSWORD)).toEqual([]);
    const { passwordHash } = await db().signUp.findFirst({ where: { email } });
    expect(passwordHash).toMatch(/^\$argon2id\$v=19\$m=19456,t=2,/);
  });

  it('makes one account of Al@x.test and al@x.test, even confirmed at the same instant', async () => {
    const attempts = [
      await startSignUp({ email: ' Al@x.test ' }),
      await startSignUp({ email: 'al@x.test' }),
    ];
    const results = await Promise.allSettled(
      attempts.map(({ browser, token }) => confirmSignUp(browser, { token })),
    );
    expect(results.map(({ reason }) => reason?.message).sort()).toEqual([BAD_LINK, undefined]);
    expect(await tablesHolding('al@x.test')).toEqual(['outbox', 'users']);
    expect(await accountsAt('al@x.test')).toBe(1);
  });

  it('answers alike for a taken address, at this step and every later one', async () => {
    const owner = await createPerson();
    const before = await db().user.findUnique({ where: { id: owner.id } });
    const probe = async (email) => {
      const browser = createVisitor();
      const password = 'a stranger 1';
      const answers = [
        await signUp(browser, signUpInput({ email, password })),
        Object.keys(browser.cookies),
        await getAwaitedMail(browser),
        await resendConfirmation(browser),
        await signIn(browser, { email, password }).catch(({ code, message }) => [code, message]),
      ];
      return JSON.stringify(answers).replaceAll(email, 'address');
    };

    expect(await probe(owner.email)).toBe(await probe(uniqueEmail()));
    expect(await db().user.findUnique({ where: { id: owner.id } })).toEqual(before);
    const letters = await queuedLetters(owner.email);
    expect(letters.map(({ subject }) => subject)).toEqual(
      Array(2).fill('You already have an account'),
    );
    expect(JSON.stringify(letters)).not.toContain('token');
  });

  it("puts none of the form's text in the mail", async () => {
    const { email } = await startSignUp({ firstName: 'Buy pills' });
    expect(JSON.stringify(await queuedLetters(email))).not.toContain('pills');
  });

  it('mails one address five times an hour, from any number of networks', async () => {
    const { email, browser } = await startSignUp();
    for (let sent = 1; sent < 5; sent++) await startSignUp({ email });
    await expect(startSignUp({ email })).rejects.toMatchObject({ code: 'throttled' });
    await expect(resendConfirmation(browser)).rejects.toMatchObject({ code: 'throttled' });
    expect(await queuedLetters(email)).toHaveLength(5);
  });

  it('mails one inbox twenty times an hour, however its address is tagged', async () => {
    for (let tag = 0; tag < 20; tag++) await startSignUp({ email: `pat+${tag}@x.test` });
    await expect(startSignUp({ email: 'p.at@x.test' })).rejects.toMatchObject({
      code: 'throttled',
    });
  });

  it('has room for 150 teammates on one network', async () => {
    const { address } = createVisitor();
    const arrive = async () => {
      const { browser, token } = await startSignUp({}, { ...createVisitor(), address });
      return (await confirmSignUp(browser, { token })).status;
    };
    // In waves, so that a slow machine stays clear of the database's time limit.
    const statuses = [];
    while (statuses.length < 150)
      statuses.push(...(await Promise.all(Array.from({ length: 15 }, arrive))));
    expect(statuses).toEqual(Array(150).fill('confirmed'));
  });
});

describe('the confirmation link', () => {
  it('signs in the browser that signed up, once', async () => {
    const { browser, email, token } = await startSignUp({ next: '/invite/abc' });
    expect(await confirmSignUp(browser, { token })).toEqual({
      status: 'confirmed',
      next: '/invite/abc',
    });
    expect((await getAccount(browser)).account).toMatchObject({ email, firstName: 'Al' });
    await expect(confirmSignUp(browser, { token })).rejects.toThrow(BAD_LINK);
  });

  it('still works after a scanner has opened it without cookies', async () => {
    const { browser, email, token } = await startSignUp();
    expect(await confirmSignUp(createVisitor(), { token })).toEqual({
      status: 'needs-password',
      email,
    });
    expect(await accountsAt(email)).toBe(0);
    expect((await confirmSignUp(browser, { token })).status).toBe('confirmed');
  });

  it('takes the password on another device, and remembers where to go', async () => {
    const { token } = await startSignUp({ next: '/invite/abc' });
    const phone = createVisitor();
    expect((await confirmSignUp(phone, { token, password: PASSWORD })).next).toBe('/invite/abc');
    expect((await getAccount(phone)).account).not.toBeNull();
  });

  it('never leads to another site', async () => {
    const { browser, token } = await startSignUp({ next: '//elsewhere.test' });
    expect((await confirmSignUp(browser, { token })).next).toBe('/');
  });

  it("cannot put a stranger's password on the account", async () => {
    const own = await startSignUp();
    const { email } = own;
    const { token } = await startSignUp({ email, password: 'a stranger 1' });

    expect((await confirmSignUp(own.browser, { token })).status).toBe('needs-password');
    await expect(confirmSignUp(own.browser, { token, password: PASSWORD })).rejects.toThrow(
      'not the password you chose',
    );
    await confirmSignUp(own.browser, { token: own.token });
    await expect(signIn(createVisitor(), { email, password: 'a stranger 1' })).rejects.toThrow(
      'not right',
    );
  });

  it('allows ten wrong passwords', async () => {
    const { token } = await startSignUp();
    const guess = () => confirmSignUp(createVisitor(), { token, password: 'a guess 1' });
    for (let tries = 0; tries < 10; tries++)
      await expect(guess()).rejects.toMatchObject({ code: 'invalid' });
    await expect(guess()).rejects.toMatchObject({ code: 'throttled' });
  });

  it('expires', async () => {
    const { browser, email, token } = await startSignUp();
    await db().signUp.updateMany({ where: { email }, data: { expiresAt: ago(MINUTE) } });
    await expect(confirmSignUp(browser, { token })).rejects.toThrow(BAD_LINK);
    await expect(resendConfirmation(browser)).rejects.toMatchObject({ code: 'gone' });
  });

  it.each(['first', 'second'])('works after a resend, when the %s is opened', async (which) => {
    const { browser, email, token: first } = await startSignUp();
    await resendConfirmation(browser);
    const second = await mailedParameter(email, 'token');
    expect(second).not.toBe(first);
    const token = { first, second }[which];
    expect((await confirmSignUp(browser, { token })).status).toBe('confirmed');
  });
});
