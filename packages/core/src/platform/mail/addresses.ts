import type { OutboxMail } from '@alumni/db';

import { type Transaction, db } from '../runtime';

/** A mistyped or former address is not listed: no bulk mail would go there, and nothing would erase it. */
export const refuseAddress = async (tx: Transaction, mail: OutboxMail, reason: string) => {
  const email = mail.recipient;
  if (mail.lane === 'awaited' && (await tx.user.count({ where: { email } })) === 0) return;
  await tx.refusedAddress.createMany({ data: { email, reason }, skipDuplicates: true });
};

/** Its owner has used a link or a code that was mailed to it, so bulk mail may go there again. */
export const noteAddressWorks = (tx: Transaction, email: string) =>
  tx.refusedAddress.deleteMany({ where: { email } });

/** Erases every trace that mail keeps of an address. */
export const forgetAddress = async (tx: Transaction, email: string) => {
  await tx.outboxMail.deleteMany({ where: { recipient: email } });
  await tx.refusedAddress.deleteMany({ where: { email } });
};

/** A team's waiting mail follows an account to its new address, and the rest will go with the account. */
export const moveMail = async (tx: Transaction, userId: string, from: string, to: string) => {
  await tx.outboxMail.updateMany({
    where: { recipient: from, userId, teamId: { not: null } },
    data: { recipient: to },
  });
  await tx.outboxMail.updateMany({ where: { recipient: from, userId: null }, data: { userId } });
  await tx.refusedAddress.deleteMany({ where: { email: { in: [from, to] } } });
};

/** Asked as each mail leaves, so that no feature has to remember it. */
export const involvesSuspended = async ({ recipient, authorId }: OutboxMail) =>
  (await db().user.count({
    where: {
      suspendedAt: { not: null },
      OR: [
        { email: recipient },
        ...(authorId ? [{ memberships: { some: { id: authorId } } }] : []),
      ],
    },
  })) > 0;
