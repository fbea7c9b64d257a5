import { feedbackSchema } from '@alumni/domain/feedback';

import { defineLimit } from '../../platform/limits';
import { defineWrite } from '../../platform/operation';
import { HOUR } from '../../platform/time';

const feedbackPerAccount = defineLimit({ name: 'feedback', allowed: 20, per: HOUR });

export const sendFeedback = defineWrite({
  name: 'send-feedback',
  access: 'account',
  input: feedbackSchema,
  prepare: ({ account }) => feedbackPerAccount.take(account.id),
  run: async ({ tx, account, input: { content } }) => {
    await tx.feedback.create({ data: { userId: account.id, content } });
  },
});
