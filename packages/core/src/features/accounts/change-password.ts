import { changePasswordSchema } from '@alumni/domain/accounts';

import { defineLimit } from '../../platform/limits';
import { defineWrite } from '../../platform/operation';
import { HOUR } from '../../platform/time';
import { confirmIdentity, holdOwnAccount } from './confirm-identity';
import { replacePassword } from './credentials';
import { enterAccount } from './enter-account';
import { hashPassword } from './passwords';

/** Each change sends a mail. */
const changesPerAccount = defineLimit({ name: 'password-changes', allowed: 10, per: HOUR });

export const changePassword = defineWrite({
  name: 'change-password',
  access: 'account',
  input: changePasswordSchema,
  prepare: async ({ account, input }) => {
    const user = await confirmIdentity(account, input.currentPassword, 'currentPassword');
    await changesPerAccount.take(user.id);
    return { user, passwordHash: await hashPassword(input.password) };
  },
  run: async ({ tx, call, prepared: { user, passwordHash }, setCookie }) => {
    await holdOwnAccount(tx, call, user);
    await replacePassword(tx, user, passwordHash);
    // A new session here too: a thief may hold a copy of this very cookie.
    await enterAccount({ tx, call, setCookie }, user.id);
  },
});
