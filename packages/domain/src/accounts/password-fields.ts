import * as z from 'zod';

import { PASSWORD_REQUIRED } from './messages';

const PASSWORD_MIN_LENGTH = 8;
const PASSWORD_MAX_LENGTH = 256;

const PASSWORD_RULE =
  'Password must be at least 8 characters long and contain both letters and numbers';

/** Taken exactly as typed: spaces count. */
export const typedPassword = z
  .string(PASSWORD_REQUIRED)
  .min(1, PASSWORD_REQUIRED)
  .max(PASSWORD_MAX_LENGTH, `Password must be ${PASSWORD_MAX_LENGTH} characters or fewer`);

const isStrongEnough = (password: string) =>
  password.length >= PASSWORD_MIN_LENGTH && /\p{L}/u.test(password) && /\p{Nd}/u.test(password);

/** A new password, typed twice. Forms add their other fields with `safeExtend`. */
export const newPasswordSchema = z
  .object({
    password: typedPassword.refine(isStrongEnough, PASSWORD_RULE),
    confirmPassword: z.string('Passwords do not match'),
  })
  .refine(({ password, confirmPassword }) => password === confirmPassword, {
    error: 'Passwords do not match',
    path: ['confirmPassword'],
  });
