import { noInput } from '@alumni/domain/fields';

import { defineWrite } from '../../platform/operation';

export const cancelEmailChange = defineWrite({
  name: 'cancel-email-change',
  access: 'account',
  input: noInput,
  run: async ({ tx, account: { id: userId } }) => {
    await tx.accountToken.deleteMany({ where: { userId, purpose: 'email_change' } });
    await tx.outboxMail.deleteMany({
      where: { userId, kind: 'confirm-email-change', status: 'queued' },
    });
  },
});
