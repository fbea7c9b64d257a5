import { db } from '@alumni/core/platform/runtime';
import { unseal } from '@alumni/core/platform/secrets';

/** The letters waiting in the outbox for an address, oldest first. */
export const queuedLetters = async (recipient) => {
  const mails = await db().outboxMail.findMany({
    where: { recipient, status: 'queued' },
    orderBy: { createdAt: 'asc' },
  });
  return mails.map(({ sealedLetter }) => unseal('mail', sealedLetter));
};
