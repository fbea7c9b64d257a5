import * as z from 'zod';

import { nameFields, requiredEmail } from '../fields';
import { CODE_WANTED, MAILED_CODE_LENGTH, digitsOf } from './mailed-code';
import { BAD_CONFIRMATION_LINK, NO_RESET_CODE, TERMS_REQUIRED } from './messages';
import { newPasswordSchema, typedPassword } from './password-fields';
import { sameSitePath } from './same-site-path';

const nextPath = z.unknown().transform(sameSitePath).optional();

const agreed = z.boolean(TERMS_REQUIRED).refine(Boolean, TERMS_REQUIRED);

export const linkToken = (error: string) => z.string(error).min(1, error);

export const nameSchema = z.object(nameFields);

export const signUpSchema = newPasswordSchema.safeExtend({
  ...nameSchema.shape,
  email: requiredEmail,
  agreed,
  next: nextPath,
});

export const confirmSignUpSchema = z.object({
  token: linkToken(BAD_CONFIRMATION_LINK),
  password: typedPassword.optional(),
});

export const signInSchema = z.object({ email: requiredEmail, password: typedPassword });

export const forgotPasswordSchema = z.object({ email: requiredEmail, next: nextPath });

export const resetLinkSchema = z.object({ code: linkToken(NO_RESET_CODE) });

export const resetPasswordSchema = newPasswordSchema.safeExtend({
  code: linkToken('Cannot reset password: recovery token not verified.'),
});

export const signInCodeSchema = z.object({ email: requiredEmail });

export const signUpCodeSchema = z.object({ ...nameSchema.shape, email: requiredEmail, agreed });

export const typedCodeSchema = z.object({
  code: z
    .string(CODE_WANTED)
    .transform(digitsOf)
    .pipe(z.string().length(MAILED_CODE_LENGTH, CODE_WANTED)),
});

export const enterCodeSchema = typedCodeSchema.extend({ email: requiredEmail });
