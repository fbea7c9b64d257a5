import * as z from 'zod';

import { AppError } from '@alumni/domain/errors';
import { recordId } from '@alumni/domain/fields';

import { defineWrite } from '../../platform/operation';
import { leaveWaitlist } from '../early-access';

/** For spam, and for people who ask. */
export const removeFromWaitlist = defineWrite({
  name: 'remove-from-waitlist',
  access: 'operator',
  input: z.object({ entryId: recordId }),
  run: async ({ tx, input: { entryId } }) => {
    if ((await leaveWaitlist(tx, { id: entryId })) === 0)
      throw new AppError('not_found', 'That entry is no longer on the waitlist.');
  },
});
