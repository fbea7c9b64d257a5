import * as z from 'zod';

import { recordId } from '@alumni/domain/fields';
import { reasonSchema } from '@alumni/domain/operator';

import { defineWrite } from '../../platform/operation';
import type { Transaction } from '../../platform/runtime';
import { endSessionsOf } from '../../platform/sessions';
import { holdAccount, refuseOperator } from './hold-account';
import { dropMove } from './move-state';

const endLinksAndCodes = async (tx: Transaction, { id, email }: { id: string; email: string }) => {
  await tx.accountToken.deleteMany({ where: { userId: id } });
  await tx.mailedCode.deleteMany({ where: { email } });
};

/** `enterAccount` then lets nobody in, and the sender drops mail to or from it. Its data stays. */
export const suspendAccount = defineWrite({
  name: 'suspend-account',
  access: 'operator',
  input: reasonSchema.extend({ accountId: recordId }),
  run: async ({ tx, noteInLog, input: { accountId: id, reason } }) => {
    const user = await holdAccount(tx, id);
    refuseOperator(user);
    await tx.user.update({ where: { id }, data: { suspendedAt: user.suspendedAt ?? new Date() } });
    await endSessionsOf(tx, id);
    await endLinksAndCodes(tx, user);
    // With its mail dropped, the old address might never hear of a move.
    await dropMove(tx, id, 'The account was suspended.');
    noteInLog({ aboutUserId: id, detail: reason });
  },
});

export const restoreAccount = defineWrite({
  name: 'restore-account',
  access: 'operator',
  input: z.object({ accountId: recordId }),
  run: async ({ tx, noteInLog, input: { accountId: id } }) => {
    await holdAccount(tx, id);
    await tx.user.update({ where: { id }, data: { suspendedAt: null } });
    noteInLog({ aboutUserId: id });
  },
});
