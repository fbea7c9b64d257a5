import { AppError } from '@alumni/domain/errors';
import { feedbackSchema } from '@alumni/domain/feedback';

import { defineLimit } from '../../platform/limits';
import { dailyMailToOperators, queueMail } from '../../platform/mail';
import { defineWrite } from '../../platform/operation';
import { signedInLink } from '../../platform/settings';
import { HOUR } from '../../platform/time';

const feedbackPerAccount = defineLimit({ name: 'feedback', allowed: 20, per: HOUR });
const feedbackPerNetwork = defineLimit({ name: 'feedback-network', allowed: 10, per: HOUR });

/** A visitor may be asking to be taken off a roster, which should not wait unseen. */
const operatorMails = () =>
  dailyMailToOperators('feedback', {
    subject: 'A visitor has written to you',
    paragraphs: [
      'Someone who is not logged in has used the feedback form, and may need an answer.',
    ],
    action: { label: 'Read it', url: signedInLink('/operator/feedback') },
  });

/** Nothing is mailed to a visitor's address, which anyone could have typed. */
export const sendFeedback = defineWrite({
  name: 'send-feedback',
  access: 'anyone',
  input: feedbackSchema,
  prepare: async ({ account, call, input }) => {
    if (account) return feedbackPerAccount.take(account.id);
    if (input.email) return feedbackPerNetwork.take(call.address);
    // A page opened while logged in has no field for the address.
    throw call.pageAccountId
      ? new AppError('signed_out', 'You are signed out. Please log in and try again.')
      : AppError.inField('email', 'Email is required');
  },
  run: async ({ tx, account, input: { content, email } }) => {
    await tx.feedback.create({
      data: account ? { content, userId: account.id } : { content, replyTo: email },
    });
    if (!account) await queueMail(tx, operatorMails());
  },
});
