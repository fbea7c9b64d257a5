import type { Transaction } from '../../platform/runtime';
import { threadBetween } from './chats';

interface NewMessage {
  teamId: string;
  senderId: string;
  recipientId: string;
  content: string;
  sendKey?: string;
  /** It is stored for its sender alone. */
  isWithheld?: boolean;
  createdAt?: Date;
  readAt?: Date;
}

/** Adds a message, and starts or brings back both sides of its conversation. */
export const storeMessage = async (
  tx: Transaction,
  { createdAt = new Date(), isWithheld = false, ...message }: NewMessage,
) => {
  const { teamId, senderId, recipientId } = message;
  const threadId = threadBetween(senderId, recipientId);
  // Both sides in one order, so that two people writing to each other cannot deadlock.
  await tx.$executeRaw`
    INSERT INTO conversations (team_id, thread_id, member_id, partner_id, last_message_at)
    SELECT ${teamId}::uuid, ${threadId}::uuid, member_id, partner_id, ${createdAt}::timestamptz
    FROM (VALUES (${senderId}::uuid, ${recipientId}::uuid), (${recipientId}::uuid, ${senderId}::uuid))
      AS sides (member_id, partner_id)
    WHERE member_id = ${senderId}::uuid OR NOT ${isWithheld}
    ORDER BY member_id
    ON CONFLICT (member_id, partner_id)
      DO UPDATE SET hidden = false, last_message_at = excluded.last_message_at`;
  return tx.message.create({
    data: { ...message, threadId, createdAt, recipientId: isWithheld ? null : recipientId },
    select: { id: true },
  });
};
