import { noInput } from '@alumni/domain/fields';

import { defineRead } from '../../platform/operation';
import { db } from '../../platform/runtime';
import { toProfileValues } from './profile-values';

export const getMyProfile = defineRead({
  access: 'profile.edit',
  input: noInput,
  run: async ({ member }) =>
    toProfileValues(await db().membership.findUniqueOrThrow({ where: { id: member.id } })),
});
