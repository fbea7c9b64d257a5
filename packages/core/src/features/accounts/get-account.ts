import { noInput } from '@alumni/domain/fields';

import { defineRead } from '../../platform/operation';

export const getAccount = defineRead({
  access: 'anyone',
  input: noInput,
  run: ({ account }) => ({ account }),
});
