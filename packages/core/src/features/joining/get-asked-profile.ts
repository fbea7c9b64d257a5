import * as z from 'zod';

import { recordId } from '@alumni/domain/fields';
import { type Profile, toProfileValues } from '@alumni/domain/profiles';

import { defineRead } from '../../platform/operation';
import { db } from '../../platform/runtime';

/** Everything the caller told this team in a request that still waits, photos included. */
export const getAskedProfile = defineRead({
  access: 'account',
  input: z.object({ teamId: recordId }),
  run: async ({ account, input: { teamId } }) => {
    const asked = await db().joinRequest.findFirst({ where: { teamId, userId: account.id } });
    return asked && toProfileValues(asked.profile as Profile);
  },
});
