import { noInput } from '@alumni/domain/fields';

import { defineRead } from '../../platform/operation';

export const getPulse = defineRead({
  access: 'team.view',
  input: noInput,
  run: ({ member }) => member.pulse,
});
