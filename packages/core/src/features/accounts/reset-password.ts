import { resetLinkSchema, resetPasswordSchema } from '@alumni/domain/accounts';
import { AppError } from '@alumni/domain/errors';

import { noteAddressWorks } from '../../platform/mail';
import { defineRead, defineWrite } from '../../platform/operation';
import { findToken } from './account-tokens';
import { holdCredentials, replacePassword } from './credentials';
import { enterAccount } from './enter-account';
import { hashPassword } from './passwords';

const badLink = () => new AppError('gone', 'Invalid or expired recovery link.');

const holderOf = async (code: string) => {
  const token = await findToken('password_reset', code);
  if (!token) throw badLink();
  return token.user;
};

export const checkResetLink = defineRead({
  access: 'anyone',
  input: resetLinkSchema,
  run: async ({ input }) => ({ email: (await holderOf(input.code)).email }),
});

export const resetPassword = defineWrite({
  name: 'reset-password',
  access: 'anyone',
  input: resetPasswordSchema,
  prepare: async ({ input }) => ({
    user: await holderOf(input.code),
    passwordHash: await hashPassword(input.password),
  }),
  run: async ({ tx, call, prepared: { user, passwordHash }, setCookie }) => {
    if (!(await holdCredentials(tx, user))) throw badLink();
    await replacePassword(tx, user, passwordHash);
    await noteAddressWorks(tx, user.email);
    await enterAccount({ tx, call, setCookie }, user.id);
  },
});
