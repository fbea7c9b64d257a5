import { createPerson, uniqueEmail } from '../../support';
import {
  mailedResetCode,
  mailedSignUpCode,
  passwordTwice,
  signUpInput,
  startEmailChange,
  startSignUp,
} from '../../support/accounts';

const NEW_PASSWORD = passwordTwice('second wind 2');

const someonesResetCode = async () => mailedResetCode((await createPerson()).email);

export const cases = {
  'GET /api/account/export': { allowed: 'account' },
  'POST /api/auth/sign-up': { allowed: 'anyone', request: () => ({ body: signUpInput() }) },
  'POST /api/auth/resend': {
    allowed: 'anyone',
    request: async (_world, caller) => void (await startSignUp({}, caller)),
  },
  'POST /api/auth/confirm': {
    allowed: 'anyone',
    request: async (_world, caller) => ({ body: { token: (await startSignUp({}, caller)).token } }),
  },
  'POST /api/auth/sign-in': {
    allowed: 'anyone',
    request: ({ member: { email, password } }) => ({ body: { email, password } }),
  },
  'POST /api/auth/sign-in-code': {
    allowed: 'anyone',
    request: () => ({ body: { email: uniqueEmail() } }),
  },
  'POST /api/auth/sign-up-code': { allowed: 'anyone', request: () => ({ body: signUpInput() }) },
  'POST /api/auth/enter-code': {
    allowed: 'anyone',
    request: async (_world, caller) => {
      const email = uniqueEmail();
      return { body: { email, code: await mailedSignUpCode(caller, { email }) } };
    },
  },
  'POST /api/account/code': { allowed: 'account' },
  'POST /api/auth/forgot-password': {
    allowed: 'anyone',
    request: ({ member }) => ({ body: { email: member.email } }),
  },
  'GET /api/auth/reset-password': {
    allowed: 'anyone',
    request: async () => ({ query: { code: await someonesResetCode() } }),
  },
  'POST /api/auth/reset-password': {
    allowed: 'anyone',
    request: async () => ({ body: { code: await someonesResetCode(), ...NEW_PASSWORD } }),
  },
  'GET /api/account': { allowed: 'account' },
  'DELETE /api/account': {
    allowed: 'account',
    request: ({ member: { password } }) => ({ body: { password } }),
    refusedByRule: { owner: 409 },
  },
  'PUT /api/account/name': {
    allowed: 'account',
    request: () => ({ body: { firstName: 'Sam', lastName: 'Tester' } }),
  },
  'PATCH /api/account/notifications': {
    allowed: 'account',
    request: () => ({ body: { jobs: false } }),
  },
  'PUT /api/account/password': {
    allowed: 'account',
    // The same one again, since every world shares the operator's account.
    request: ({ member: { password } }) => ({
      body: { currentPassword: password, ...passwordTwice(password) },
    }),
  },
  'POST /api/account/email': {
    allowed: 'account',
    request: ({ member: { password } }) => ({ body: { email: uniqueEmail(), password } }),
  },
  'DELETE /api/account/email': { allowed: 'account' },
  'GET /api/notices': { allowed: 'account' },
  'DELETE /api/notices/[noticeId]': {
    allowed: 'account',
    request: () => ({ params: { noticeId: crypto.randomUUID() } }),
  },
  'PUT /api/account/email': {
    allowed: 'account',
    request: async ({ member }, caller) => ({
      body: { token: (await startEmailChange(caller.id ? caller : member)).token },
    }),
  },
};
