import * as z from 'zod';

import { enterCodeSchema, signInCodeSchema, signUpCodeSchema } from '@alumni/domain/accounts';

import { transact } from '../../platform/changes';
import { defineLimit } from '../../platform/limits';
import { queueMail } from '../../platform/mail';
import { type Call, defineWrite } from '../../platform/operation';
import { defineJob } from '../../platform/queue';
import { type Transaction, db } from '../../platform/runtime';
import { seal, unseal } from '../../platform/secrets';
import { HOUR } from '../../platform/time';
import { browserToken, markBrowser } from './browser-token';
import { enterAccount } from './enter-account';
import { proveMailbox } from './invited-account';
import { isKnownBrowser } from './known-browser';
import { signInCodeLetter } from './letters';
import { capCodes, checkCode, deadCode, issueCode, newestCodeOf, spendCode } from './mailed-codes';
import { disownAttempts, findOwnAttempt } from './sign-up-attempts';

/** Four codes each for a squad of 150 on one campus network. */
const codesFromNetwork = defineLimit({ name: 'codes-network', allowed: 600, per: HOUR });

const throttle = async (call: Call, email: string) => {
  const user = await db().user.findUnique({ where: { email }, select: { id: true } });
  if (user && isKnownBrowser(call, user.id)) return capCodes(email, 'known-browser');
  await codesFromNetwork.take(call.address);
  await capCodes(email, 'stranger');
};

const askerOf = (browser: string | null) => `browser ${browser ?? ''}`;

const askedBy = (browser: string | null, email: string) => ({ email, asker: askerOf(browser) });

export const findOwnCode = async (call: Call) => {
  const browser = browserToken(call);
  return browser ? newestCodeOf(askerOf(browser)) : null;
};

const issued = z.object({ email: z.string(), code: z.string(), expiresAt: z.coerce.date() });

const mailCode = (tx: Transaction, { email, code, expiresAt }: z.output<typeof issued>) =>
  queueMail(tx, [{ kind: 'sign-in-code', to: email, expiresAt, letter: signInCodeLetter(code) }]);

/** A job does the work that only a real account needs, so the request takes the same time for any address. */
export const sendSignInCode = defineJob({
  name: 'send-sign-in-code',
  payload: z.object({ sealed: z.string() }),
  run: ({ sealed }) =>
    transact(async ({ tx }) => {
      const request = issued.parse(unseal('sign-in-code', sealed));
      if (await tx.user.count({ where: { email: request.email } })) await mailCode(tx, request);
    }),
});

/** A code is stored for any address, mailed or not, so that wrong tries are answered alike too. */
export const requestSignInCode = defineWrite({
  name: 'request-sign-in-code',
  access: 'anyone',
  input: signInCodeSchema,
  prepare: async ({ call, input }) => {
    await throttle(call, input.email);
    return findOwnAttempt(call);
  },
  run: async ({ tx, call, input: { email }, prepared: attempt, setCookie }) => {
    // Someone who has just signed up here may not know whether they had an account. Either gets in.
    const newcomer =
      attempt?.email === email
        ? { firstName: attempt.firstName, lastName: attempt.lastName }
        : undefined;
    const asker = askedBy(markBrowser(call, setCookie), email);
    const request = { email, ...(await issueCode(tx, asker, newcomer)) };
    if (newcomer) await mailCode(tx, request);
    else await sendSignInCode.enqueue(tx, [{ sealed: seal('sign-in-code', request) }]);
  },
});

/** For an address that has an account, the code signs in to it and changes nothing. */
export const requestSignUpCode = defineWrite({
  name: 'request-sign-up-code',
  access: 'anyone',
  input: signUpCodeSchema,
  prepare: ({ call, input }) => throttle(call, input.email),
  run: async ({ tx, call, input: { email, firstName, lastName }, setCookie }) => {
    const browser = markBrowser(call, setCookie);
    // They chose no password, so one left by an earlier visitor to this browser must not become theirs.
    await disownAttempts(tx, browser, email);
    const asker = askedBy(browser, email);
    await mailCode(tx, { email, ...(await issueCode(tx, asker, { firstName, lastName })) });
  },
});

export const signInWithCode = defineWrite({
  name: 'sign-in-with-code',
  access: 'anyone',
  input: enterCodeSchema,
  prepare: async ({ call, input: { email, code } }) => ({
    code: await checkCode(askedBy(browserToken(call), email), code, 'code'),
    attempt: await findOwnAttempt(call),
  }),
  run: async ({ tx, call, prepared: { code, attempt }, setCookie }) => {
    const { email, firstName, lastName } = code;
    if (firstName !== null && lastName !== null) {
      const passwordHash = attempt?.email === email ? attempt.passwordHash : null;
      await tx.user.createMany({
        data: { email, firstName, lastName, passwordHash },
        skipDuplicates: true,
      });
    }
    // Locked before the code is spent, as a change of address or password does it.
    const [user] = await tx.$queryRaw<{ id: string }[]>`
      SELECT id FROM users WHERE email = ${email} FOR NO KEY UPDATE`;
    if (!user || !(await spendCode(tx, code))) throw deadCode('code');

    await tx.signUp.deleteMany({ where: { email } });
    await proveMailbox(tx, call, { ...user, email });
    await enterAccount({ tx, call, setCookie }, user.id);
  },
});
