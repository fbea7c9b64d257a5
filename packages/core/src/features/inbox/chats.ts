import * as z from 'zod';

import { Prisma } from '@alumni/db';
import { AppError } from '@alumni/domain/errors';
import { recordId } from '@alumni/domain/fields';

import type { Transaction } from '../../platform/runtime';
import { uuidFrom } from '../../platform/secrets';

export const chatInput = z.object({ chatId: recordId });

export const noSuchChat = () => new AppError('not_found', 'That person is no longer on this team.');

/** Both sides work out the same id, so two first messages at once start one thread. */
export const threadBetween = (a: string, b: string) => uuidFrom([a, b].sort().join().toLowerCase());

/** The caller's side of a chat, as a condition on `conversations c`. */
export const ownSide = (memberId: string, chatId: string) =>
  Prisma.sql`c.member_id = ${memberId}::uuid AND ${chatId}::uuid IN (c.partner_id, c.id)`;

interface Reading {
  memberId: string;
  chatId: string;
  /** The last message the reader has seen; a later one stays unread. */
  upTo?: number;
}

export const messageId = z.int32('That message does not exist');

/** Gives the chat's thread. Its row stays locked, so no message can arrive before the commit. */
export const readChat = async (tx: Transaction, { memberId, chatId, upTo }: Reading) => {
  const [side] = await tx.$queryRaw<{ threadId: string }[]>`
    UPDATE conversations c SET mailed_at = NULL
    WHERE ${ownSide(memberId, chatId)} RETURNING thread_id AS "threadId"`;
  if (!side) throw new AppError('not_found', 'That conversation no longer exists.');
  await tx.message.updateMany({
    where: { threadId: side.threadId, recipientId: memberId, readAt: null, id: { lte: upTo } },
    data: { readAt: new Date() },
  });
  return side.threadId;
};
