import * as z from 'zod';

import { forgotPasswordSchema } from '@alumni/domain/accounts';
import { AppError } from '@alumni/domain/errors';

import { transact } from '../../platform/changes';
import { defineLimit } from '../../platform/limits';
import { queueMail, unprovenMailLimit } from '../../platform/mail';
import { defineWrite } from '../../platform/operation';
import { defineJob } from '../../platform/queue';
import { db } from '../../platform/runtime';
import { seal, unseal } from '../../platform/secrets';
import { HOUR } from '../../platform/time';
import { issueToken } from './account-tokens';
import { holdCredentials } from './credentials';
import { isKnownBrowser } from './known-browser';
import { resetPasswordLetter } from './letters';

const requestsFromNetwork = defineLimit({ name: 'reset-network', allowed: 600, per: HOUR });

/** A job does the work that only a real account needs, so the request takes the same time for any address. */
export const sendResetLink = defineJob({
  name: 'send-reset-link',
  payload: z.object({ sealed: z.string() }),
  run: ({ sealed }) =>
    transact(async ({ tx }) => {
      const { email, next } = forgotPasswordSchema.parse(unseal('reset-request', sealed));
      const user = await tx.user.findUnique({ where: { email } });
      if (!user || !(await holdCredentials(tx, user))) return;

      const userId = user.id;
      const { token, expiresAt } = await issueToken(tx, { userId, purpose: 'password_reset' });
      const letter = resetPasswordLetter(token, next);
      await queueMail(tx, [{ kind: 'reset-password', to: email, userId, expiresAt, letter }]);
    }),
});

/**
 * A stranger who uses up the cap locks nobody out: each link it let through lasts as long as the
 * cap does, and a new password, which ends those links, starts a new count.
 */
export const requestPasswordReset = defineWrite({
  name: 'request-password-reset',
  access: 'anyone',
  input: forgotPasswordSchema,
  prepare: async ({ call, input: { email } }) => {
    const user = await db().user.findUnique({ where: { email } });
    const isKnown = user !== null && isKnownBrowser(call, user.id);
    if (!isKnown) await requestsFromNetwork.take(call.address);

    const key = ['reset', email, user?.passwordHash, isKnown].join(' ');
    if (await unprovenMailLimit.allows(key)) return;
    throw new AppError(
      'throttled',
      'Several links were asked for in the past hour, and any of them will work. Please check your inbox and spam folder, or try again in an hour.',
    );
  },
  run: ({ tx, input }) => sendResetLink.enqueue(tx, [{ sealed: seal('reset-request', input) }]),
});
