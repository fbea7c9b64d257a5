import { noInput } from '@alumni/domain/fields';
import { toProfileValues } from '@alumni/domain/profiles';

import { defineRead } from '../../platform/operation';
import { db } from '../../platform/runtime';
import { storedProfile } from './stored-profile';

export const getMyProfile = defineRead({
  access: 'profile.edit',
  input: noInput,
  run: async ({ member }) => {
    const row = await db().membership.findUniqueOrThrow({ where: { id: member.id } });
    return { ...toProfileValues(storedProfile(row)), lastSaveId: row.lastSaveId };
  },
});
