import { signUpSchema } from '@alumni/domain/accounts';

import { defineWrite } from '../../platform/operation';
import { hashPassword } from './passwords';
import { openAttempt, throttleSignUpMail } from './sign-up-attempts';

export const signUp = defineWrite({
  name: 'sign-up',
  access: 'anyone',
  input: signUpSchema,
  prepare: async ({ call, input }) => {
    await throttleSignUpMail(call, input.email);
    return hashPassword(input.password);
  },
  run: async ({ tx, call, input, prepared: passwordHash, setCookie }) => {
    const nextPath = input.next ?? null;
    await openAttempt({ tx, call, setCookie }, { ...input, passwordHash, nextPath });
    return { email: input.email };
  },
});
