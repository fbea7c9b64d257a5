import type { MailRule } from '../../platform/mail';
import { db } from '../../platform/runtime';

export const CODE_MAIL = 'early-access-code';

export const codeMailRule: MailRule = {
  kinds: [CODE_MAIL],
  isWanted: async ({ aboutId }) =>
    aboutId === null || (await db().waitlistEntry.count({ where: { id: aboutId } })) > 0,
  onOutcome: async ({ tx }, { id, aboutId, recipient }, outcome) => {
    const newest = await tx.outboxMail.findFirst({
      where: { recipient, aboutId },
      orderBy: { createdAt: 'desc' },
    });
    if (newest?.id !== id) return;
    await tx.waitlistEntry.updateMany({
      where: { id: aboutId },
      data: { isUndelivered: outcome !== 'sent' && outcome !== 'printed' },
    });
  },
};
