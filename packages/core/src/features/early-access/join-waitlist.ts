import { waitlistSchema } from '@alumni/domain/early-access';

import { defineLimit } from '../../platform/limits';
import { dailyMailToOperators, inboxOf, queueMail, unprovenMailLimit } from '../../platform/mail';
import { defineWrite } from '../../platform/operation';
import { DAY, HOUR } from '../../platform/time';
import { WAITLIST_LETTER, newRequestLetter } from './letters';

const joinsPerAddress = defineLimit({ name: 'waitlist-address', allowed: 30, per: HOUR });
const mailsPerInbox = defineLimit({ name: 'waitlist-mail', allowed: 2, per: DAY });

/**
 * Each request gets its own entry, unless the same one still waits. It answers alike for new and
 * known addresses, and whether or not a confirmation goes out.
 */
export const joinWaitlist = defineWrite({
  name: 'join-waitlist',
  access: 'anyone',
  input: waitlistSchema,
  prepare: async ({ call, input: { email } }) => {
    await joinsPerAddress.take(call.address);
    const mayMail =
      (await unprovenMailLimit.allows(`waitlist:${email}`)) &&
      (await mailsPerInbox.allows(inboxOf(email)));
    return { mayMail };
  },
  run: async ({ tx, prepared, input: { email, teamName } }) => {
    await tx.waitlistEntry.createMany({ data: { email, teamName }, skipDuplicates: true });
    await queueMail(tx, dailyMailToOperators('waitlist-request', newRequestLetter()));
    if (prepared.mayMail)
      await queueMail(tx, [{ kind: 'waitlist', to: email, letter: WAITLIST_LETTER }]);
  },
});
