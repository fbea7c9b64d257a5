import * as z from 'zod';

import { Prisma } from '@alumni/db';
import type { ChatMessage } from '@alumni/domain/inbox';
import type { Page } from '@alumni/domain/paging';

import { defineRead } from '../../platform/operation';
import { defineCursor, isoTime } from '../../platform/paging';
import { selectRows } from '../../platform/runtime';
import { isBlockedBy } from '../members';
import { chatInput, noSuchChat, ownSide } from './chats';

const PAGE_SIZE = 50;

const cursor = defineCursor('messages', z.number());

interface ChatRow {
  exists: boolean;
  isBlocked: boolean;
  messages: ChatMessage[] | null;
}

/** A chat's messages, newest first. It is empty for a teammate the caller has not written to. */
export const listMessages = defineRead({
  access: 'team.view',
  input: chatInput.extend({ cursor: cursor.field }),
  run: async ({ teamId, member, input }): Promise<Page<ChatMessage> & { isBlocked: boolean }> => {
    const query = Prisma.sql`
      WITH side AS (SELECT thread_id FROM conversations c WHERE ${ownSide(member.id, input.chatId)})
      SELECT EXISTS (SELECT FROM side)
          OR EXISTS (SELECT FROM memberships WHERE id = ${input.chatId} AND team_id = ${teamId}) AS exists,
        ${isBlockedBy(member.id, Prisma.sql`${input.chatId}::uuid`)} AS "isBlocked",
        (SELECT json_agg(page ORDER BY id DESC) FROM (
          SELECT id, content, sender_id = ${member.id} AS "isMine",
            sender_id <> ${member.id} AND read_at IS NULL AS "isUnread",
            CASE WHEN sender_id = ${member.id} THEN send_key END AS "sendKey",
            ${isoTime(Prisma.sql`created_at`)} AS "createdAt"
          FROM messages
          WHERE team_id = ${teamId} AND thread_id = (SELECT thread_id FROM side)
            AND ${member.id} IN (sender_id, recipient_id)
            AND id < ${input.cursor ?? Number.MAX_SAFE_INTEGER}::bigint
          ORDER BY id DESC LIMIT ${PAGE_SIZE + 1}) page) AS messages`;
    const [chat] = await selectRows<ChatRow>(query, 'messages');
    if (!chat?.exists) throw noSuchChat();
    const page = cursor.pageOf(chat.messages ?? [], PAGE_SIZE, ({ id }) => id);
    return { ...page, isBlocked: chat.isBlocked };
  },
});
