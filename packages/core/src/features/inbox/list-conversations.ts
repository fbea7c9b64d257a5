import * as z from 'zod';

import { Prisma } from '@alumni/db';
import type { Conversation } from '@alumni/domain/inbox';
import type { Page } from '@alumni/domain/paging';
import { excerpt } from '@alumni/domain/text';

import { defineRead } from '../../platform/operation';
import { isoTime, newestFirst, olderThan } from '../../platform/paging';
import { selectRows } from '../../platform/runtime';
import { memberSummaryOf } from '../members';

const PAGE_SIZE = 30;
const PREVIEW_LENGTH = 30;

export const listConversations = defineRead({
  access: 'team.view',
  input: z.object({ cursor: newestFirst.field }),
  run: async ({ teamId, member, input }): Promise<Page<Conversation>> => {
    const chatId = Prisma.sql`coalesce(c.partner_id, c.id)`;
    const query = Prisma.sql`
      SELECT ${chatId} AS "chatId", ${memberSummaryOf(Prisma.sql`c.partner_id`)} AS partner,
        left(latest.content, 400) AS preview, latest.sender_id = c.member_id AS "isMine",
        latest.id AS "lastMessageId",
        EXISTS (SELECT FROM messages WHERE recipient_id = c.member_id AND read_at IS NULL
          AND thread_id = c.thread_id) AS "isUnread",
        ${isoTime(Prisma.sql`c.last_message_at`)} AS "lastMessageAt"
      FROM conversations c, LATERAL (
        SELECT id, content, sender_id FROM messages 
        WHERE thread_id = c.thread_id AND c.member_id IN (sender_id, recipient_id) ORDER BY id DESC LIMIT 1) latest
      WHERE c.team_id = ${teamId} AND c.member_id = ${member.id} AND NOT c.hidden
        AND ${olderThan(Prisma.sql`c.last_message_at, ${chatId}`, input.cursor)}
      ORDER BY c.last_message_at DESC, ${chatId} DESC LIMIT ${PAGE_SIZE + 1}`;
    const rows = await selectRows<Conversation>(query, 'conversations');
    const conversations = rows.map((row) => ({
      ...row,
      preview: excerpt(row.preview, PREVIEW_LENGTH),
    }));
    return newestFirst.pageOf(conversations, PAGE_SIZE, (last) => [
      last.lastMessageAt,
      last.chatId,
    ]);
  },
});
