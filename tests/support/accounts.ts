import {
  openInvitedAccount,
  requestEmailChange,
  requestIdentityCode,
  requestPasswordReset,
  requestSignInCode,
  requestSignUpCode,
  sendResetLink,
  sendSignInCode,
  signUp,
} from '@alumni/core/accounts';
import { db } from '@alumni/core/platform/runtime';

import { runQueued } from './jobs';
import { queuedLetters } from './mail';
import { PASSWORD, createVisitor, uniqueEmail } from './people';

export const passwordTwice = (password) => ({ password, confirmPassword: password });

export const signUpInput = ({ password = PASSWORD, ...details } = {}) => ({
  firstName: 'Al',
  lastName: 'Newcomer',
  email: uniqueEmail(),
  agreed: true,
  ...passwordTwice(password),
  ...details,
});

/** A parameter of the link in the newest letter to an address. */
export const mailedParameter = async (email, name) =>
  new URL((await queuedLetters(email)).at(-1).action.url).searchParams.get(name);

/** Signs up in a browser, and gives the mailed token. */
export const startSignUp = async (details = {}, browser = createVisitor()) => {
  const { email } = await signUp(browser, signUpInput(details));
  return { browser, email, token: await mailedParameter(email, 'token') };
};

export const sendResetLinks = () => runQueued(sendResetLink);

const newestCode = async (email) =>
  (await queuedLetters(email)).at(-1)?.subject.match(/^\d{6}/)?.[0];

export const mailedSignInCode = async (browser, email) => {
  await requestSignInCode(browser, { email });
  await runQueued(sendSignInCode);
  return newestCode(email);
};

export const mailedSignUpCode = async (browser, details) => {
  await requestSignUpCode(browser, signUpInput(details));
  return newestCode(details.email);
};

export const mailedIdentityCode = async (person) => {
  await requestIdentityCode(person);
  return newestCode(person.email);
};

export const mailedResetCode = async (email) => {
  await requestPasswordReset(createVisitor(), { email });
  await sendResetLinks();
  return mailedParameter(email, 'code');
};

export const startEmailChange = async (person, email = uniqueEmail()) => {
  await requestEmailChange(person, { email, password: person.password });
  return { email, token: await mailedParameter(email, 'token') };
};

/** Signed in to an account with no password, as whoever opened a personal invitation is. */
export const createInvitee = async (email = uniqueEmail()) => {
  const call = createVisitor();
  const visit = { tx: db(), call, setCookie: call.setCookie };
  const account = await openInvitedAccount(visit, { email, firstName: 'Peg', lastName: 'Invitee' });
  return account && { ...call, ...account };
};
