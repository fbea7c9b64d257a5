import { INVITATION_DAYS, invitationSchema } from '@alumni/domain/operator';

import { type Mail, queueMail } from '../../platform/mail';
import { defineWrite } from '../../platform/operation';
import { DAY, fromNow } from '../../platform/time';
import { UNCLAIMED_LABEL, invitationLetter, newAccessCode } from '../early-access';

/**
 * Mails each entry its single-use code. Sending again renews the same code, so nobody holds two,
 * unless it was revoked. Entries that have created their team are passed over.
 */
export const sendCodes = defineWrite({
  name: 'send-codes',
  access: 'operator',
  input: invitationSchema,
  run: async ({ tx, input: { entryIds } }) => {
    // Two operators inviting one person take turns, and the second finds the first one's code.
    await tx.$executeRaw`SELECT FROM waitlist WHERE id = ANY(${entryIds}::uuid[]) ORDER BY id FOR UPDATE`;
    const entries = await tx.waitlistEntry.findMany({
      where: { id: { in: entryIds }, OR: [{ accessCodeId: null }, { accessCode: { uses: 0 } }] },
      include: { accessCode: true },
    });

    const expiresAt = fromNow(INVITATION_DAYS * DAY);
    const mails: Mail[] = [];
    for (const { id, email, teamName, accessCode: earlier } of entries) {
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
        data: { accessCodeId, invitedAt: new Date() },
      });
      mails.push({ kind: 'early-access-code', to: email, letter: invitationLetter(code) });
    }
    await queueMail(tx, mails, { bulk: true });
    return { sent: mails.length };
  },
});
