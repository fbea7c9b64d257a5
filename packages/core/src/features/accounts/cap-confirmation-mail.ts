import { defineLimit } from '../../platform/limits';
import { inboxOf, unprovenMailLimit } from '../../platform/mail';
import { HOUR } from '../../platform/time';

const mailsPerInbox = defineLimit({ name: 'confirmation-inbox', allowed: 20, per: HOUR });

/** Counts a mail to an address that anyone could have typed, and to the inbox behind it. */
export const capConfirmationMail = async (email: string) => {
  await unprovenMailLimit.take(`confirmation ${email}`);
  await mailsPerInbox.take(inboxOf(email));
};
