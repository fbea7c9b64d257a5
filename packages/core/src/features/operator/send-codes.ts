import { INVITATION_DAYS, invitationSchema } from '@alumni/domain/operator';
import { countOf } from '@alumni/domain/text';

import { type Mail, noteAddressWorks, queueMail } from '../../platform/mail';
import { defineWrite } from '../../platform/operation';
import { DAY, fromNow } from '../../platform/time';
import { CODE_MAIL, UNCLAIMED_LABEL, invitationLetter, newAccessCode } from '../early-access';

/**
 * Mails each entry its single-use code. Sending again renews the same code, so nobody holds two,
 * unless it was revoked. Entries that have created their team are passed over.
 */
export const sendCodes = defineWrite({
  name: 'send-codes',
  access: 'operator',
  input: invitationSchema,
  run: async ({ tx, noteInLog, input: { entryIds } }) => {
    // Two operators inviting one person take turns, and the second finds the first one's code.
    await tx.$executeRaw`SELECT FROM waitlist WHERE id = ANY(${entryIds}::uuid[]) ORDER BY id FOR UPDATE`;
    const entries = await tx.waitlistEntry.findMany({
      where: { id: { in: entryIds }, OR: [{ accessCodeId: null }, { accessCode: { uses: 0 } }] },
      include: { accessCode: true },
    });

    const expiresAt = fromNow(INVITATION_DAYS * DAY);
    const mails: Mail[] = [];
    for (const { id, email, teamName, isUndelivered, accessCode: earlier } of entries) {
      // The operator has seen the refusal, and asks for the address to be tried once more.
      if (isUndelivered) await noteAddressWorks(tx, email);
      if (earlier?.revokedAt)
        await tx.accessCode.update({ where: { id: earlier.id }, data: { label: UNCLAIMED_LABEL } });
      const { id: accessCodeId, code } =
        earlier && !earlier.revokedAt
          ? await tx.accessCode.update({ where: { id: earlier.id }, data: { expiresAt } })
          : await tx.accessCode.create({
              data: { code: newAccessCode(), label: teamName, maxUses: 1, expiresAt },
            });
      await tx.waitlistEntry.updateMany({
        where: { id },
        data: { accessCodeId, invitedAt: new Date(), isUndelivered: false },
      });
      mails.push({ kind: CODE_MAIL, to: email, aboutId: id, letter: invitationLetter(code) });
    }
    await queueMail(tx, mails, { bulk: true });
    noteInLog({ detail: countOf(mails.length, 'code') });
    return { sent: mails.length };
  },
});
