import { noInput } from '@alumni/domain/fields';

import { defineRead } from '../../platform/operation';
import { findOwnAttempt } from './sign-up-attempts';

/** The address this browser is waiting to confirm, so that screen survives a refresh. */
export const getPendingSignUp = defineRead({
  access: 'anyone',
  input: noInput,
  run: async ({ call }) => ({ email: (await findOwnAttempt(call))?.email }),
});
