import { noInput } from '@alumni/domain/fields';

import { defineWrite } from '../../platform/operation';
import { endSession } from '../../platform/sessions';

export const signOut = defineWrite({
  name: 'sign-out',
  access: 'anyone',
  input: noInput,
  run: async ({ tx, call, setCookie }) => setCookie(await endSession(tx, call)),
});
