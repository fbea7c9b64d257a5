import { PASSWORD, createPerson, createVisitor, queuedLetters, uniqueEmail } from '@tests/support';
import {
  createInvitee,
  mailedIdentityCode,
  mailedSignInCode,
  mailedSignUpCode,
  passwordTwice,
  startSignUp,
} from '@tests/support/accounts';
import { describe, expect, it } from 'vitest';

import {
  changePassword,
  deleteAccount,
  getAccount,
  getAccountSettings,
  requestEmailChange,
  requestSignInCode,
  signIn,
  signInWithCode,
} from '.';
import { db } from '../../platform/runtime';

const accountIn = async (browser) => (await getAccount(browser)).account;

const otherThan = (code) => (code === '000000' ? '000001' : '000000');

const refusalOf = (attempt) => attempt.catch(({ fields, message }) => fields?.code ?? message);

const logInByCode = async (email, browser = createVisitor()) => {
  await signInWithCode(browser, { email, code: await mailedSignInCode(browser, email) });
  return browser;
};

describe('logging in with a code', () => {
  it('works once, however it is spaced, in the browser that asked', async () => {
    const { id, email } = await createPerson();
    const browser = createVisitor();
    const code = await mailedSignInCode(browser, email);
    await mailedSignInCode(browser, email);
    const stored = await db().mailedCode.findMany({ where: { email } });
    expect(stored.flatMap(Object.values)).not.toContain(code);

    await expect(signInWithCode(createVisitor(), { email, code })).rejects.toThrow('expired');
    await signInWithCode(browser, { email, code: ` ${code.slice(0, 3)} ${code.slice(3)}` });

    expect((await accountIn(browser)).id).toBe(id);
    await expect(signInWithCode(browser, { email, code })).rejects.toThrow('expired');
  });

  it('lasts ten minutes', async () => {
    const { email } = await createPerson();
    const browser = createVisitor();
    const code = await mailedSignInCode(browser, email);
    const { expiresAt } = await db().mailedCode.findFirst({ where: { email } });
    expect(Math.round((expiresAt - Date.now()) / 60_000)).toBe(10);
    await db().mailedCode.updateMany({ where: { email }, data: { expiresAt: new Date() } });
    await expect(signInWithCode(browser, { email, code })).rejects.toThrow('expired');
  });

  it('dies after five wrong tries, with the same answers for an unknown address', async () => {
    const answersFor = async (email) => {
      const browser = createVisitor();
      const code = (await mailedSignInCode(browser, email)) ?? '123456';
      const answers = [];
      for (const typed of [...Array(5).fill(otherThan(code)), code])
        answers.push(await refusalOf(signInWithCode(browser, { email, code: typed })));
      return answers;
    };
    const unknown = uniqueEmail();
    const answers = await answersFor((await createPerson()).email);
    expect(answers.map((answer) => answer.includes('not right'))).toEqual([
      ...Array(4).fill(true),
      false,
      false,
    ]);
    expect(await answersFor(unknown)).toEqual(answers);
    expect(await queuedLetters(unknown)).toEqual([]);
  });

  it("is capped per address, without a stranger locking out the owner's browser", async () => {
    const { email } = await createPerson();
    const own = createVisitor();
    await signIn(own, { email, password: PASSWORD });
    for (let times = 0; times < 5; times++) await requestSignInCode(createVisitor(), { email });
    await expect(requestSignInCode(createVisitor(), { email })).rejects.toThrow('Too many');
    expect((await accountIn(await logInByCode(email, own))).email).toBe(email);
  });

  it.each([
    [
      'had an account',
      async () => (await createPerson({ firstName: 'Old' })).email,
      'Old',
      PASSWORD,
    ],
    ['had none', uniqueEmail, 'Al', 'second try 2'],
  ])('lets in someone told "not yet confirmed" who %s', async (_, address, name, password) => {
    const details = { email: await address(), password: 'second try 2' };
    const browser = createVisitor();
    await startSignUp(details, browser);
    await expect(signIn(browser, details)).rejects.toThrow('not yet confirmed');

    await logInByCode(details.email, browser);

    expect((await accountIn(browser)).firstName).toBe(name);
    await signIn(createVisitor(), { email: details.email, password });
  });
});

describe('signing up with a code', () => {
  const signUpByCode = async (email) => {
    const browser = createVisitor();
    await signInWithCode(browser, { email, code: await mailedSignUpCode(browser, { email }) });
    return browser;
  };

  it('makes an account that no password opens', async () => {
    const email = uniqueEmail();
    const browser = await signUpByCode(email);
    expect(await accountIn(browser)).toMatchObject({ email, lastName: 'Newcomer' });
    expect((await getAccountSettings(browser)).hasPassword).toBe(false);
    await expect(signIn(createVisitor(), { email, password: PASSWORD })).rejects.toThrow(
      'not right',
    );
  });

  it('takes no password from an earlier sign-up on a shared computer', async () => {
    const { browser, email } = await startSignUp();
    await signInWithCode(browser, { email, code: await mailedSignUpCode(browser, { email }) });
    expect((await getAccountSettings(browser)).hasPassword).toBe(false);
  });

  it('only signs in to an account that exists', async () => {
    const { id, email, lastName } = await createPerson();
    expect(await accountIn(await signUpByCode(email))).toMatchObject({ id, lastName });
    await signIn(createVisitor(), { email, password: PASSWORD });
  });
});

describe('an account made from an invitation', () => {
  it('is never one that exists', async () => {
    expect(await createInvitee((await createPerson()).email)).toBeNull();
  });

  it('is no operator, and loses its other sessions, until and when a code first signs in', async () => {
    const forwardedTo = await createInvitee('operator@example.test');
    expect((await accountIn(forwardedTo)).isOperator).toBe(false);

    const phone = await logInByCode(forwardedTo.email);
    await logInByCode(forwardedTo.email);

    expect(await accountIn(forwardedTo)).toBeNull();
    expect((await accountIn(phone)).isOperator).toBe(true);
  });

  it.each([
    [
      'set a password',
      changePassword,
      (currentPassword) => ({ currentPassword, ...passwordTwice(PASSWORD) }),
    ],
    ['change its address', requestEmailChange, (password) => ({ password, email: uniqueEmail() })],
    ['be deleted', deleteAccount, (password) => ({ password, teamIds: [] })],
  ])('needs a fresh code to %s', async (_, operation, inputWith) => {
    const person = await createInvitee();
    await expect(operation(person, inputWith('123456'))).rejects.toThrow('ask for a new one');
    const code = await mailedIdentityCode(person);
    await expect(operation(person, inputWith(otherThan(code)))).rejects.toThrow('not right');

    await operation(person, inputWith(code));

    await expect(operation(person, inputWith(code))).rejects.toThrow();
    expect(await db().user.count({ where: { id: person.id, mailboxUnproven: true } })).toBe(0);
  });
});
