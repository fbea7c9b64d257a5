import { AppError } from '@alumni/domain/errors';
import { noInput } from '@alumni/domain/fields';

import { defineWrite } from '../../platform/operation';
import { findOwnAttempt, openAttempt, throttleSignUpMail } from './sign-up-attempts';

/** Earlier links keep working: the mail that arrives first is the one people open. */
export const resendConfirmation = defineWrite({
  name: 'resend-confirmation',
  access: 'anyone',
  input: noInput,
  prepare: async ({ call }) => {
    const attempt = await findOwnAttempt(call);
    if (!attempt) {
      throw new AppError(
        'gone',
        'This sign-up is already confirmed, or has expired. Please log in, or sign up again.',
      );
    }
    await throttleSignUpMail(call, attempt.email);
    return attempt;
  },
  run: ({ tx, call, prepared: attempt, setCookie }) =>
    openAttempt({ tx, call, setCookie }, attempt),
});
