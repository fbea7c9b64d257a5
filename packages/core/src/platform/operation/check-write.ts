import * as z from 'zod';

import { db } from '../runtime';
import { defineRead } from './define-read';
import { pressHash } from './receipts';

/** Whether the caller's write with this key was stored: its reply may have been lost. */
export const checkWrite = defineRead({
  access: 'account',
  input: z.object({ key: z.string() }),
  run: async ({ account, input }) => ({
    isSaved:
      (await db().writeReceipt.count({ where: { pressHash: pressHash(account.id, input.key) } })) >
      0,
  }),
});
