import { noInput } from '@alumni/domain/fields';

import { readPulse } from '../../platform/changes';
import { defineRead } from '../../platform/operation';

export const getPulse = defineRead({
  access: 'team.view',
  input: noInput,
  run: ({ member }) => readPulse(member.id),
});
