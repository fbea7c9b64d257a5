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
    const entry = await tx.waitlistEntry.findUnique({ where: { id: entryId } });
    if (!entry) throw new AppError('not_found', 'That entry is no longer on the waitlist.');
    await leaveWaitlist(tx, entry.email);
  },
});
