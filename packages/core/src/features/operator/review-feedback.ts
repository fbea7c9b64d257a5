import * as z from 'zod';

import { Prisma } from '@alumni/db';
import { AppError } from '@alumni/domain/errors';
import { recordId } from '@alumni/domain/fields';
import { type ConsolePage, type FeedbackRow, listFilters } from '@alumni/domain/operator';

import { defineRead, defineWrite } from '../../platform/operation';
import { everyWordIn, hasStatus, isoTime, selectPage } from '../../platform/paging';
import { nameOf } from '../members';

const STATUS = Prisma.sql`CASE WHEN f.done_at IS NULL THEN 'open' ELSE 'done' END`;

export const listFeedback = defineRead({
  access: 'operator',
  input: listFilters('open', 'done'),
  run: ({ input: { q, status, page } }) =>
    selectPage<ConsolePage<FeedbackRow>>(page, {
      columns: Prisma.sql`f.id, f.content, ${nameOf('u')} AS name,
        coalesce(u.email, f.reply_to) AS email, f.done_at IS NOT NULL AS "isDone",
        ${isoTime(Prisma.sql`f.created_at`)} AS "sentAt"`,
      from: Prisma.sql`feedback f LEFT JOIN users u ON u.id = f.user_id
        WHERE ${hasStatus(status, STATUS)}
          AND ${everyWordIn(q, Prisma.sql`f.content, f.reply_to, u.email, u.first_name, u.last_name`)}`,
      order: Prisma.sql`f.created_at DESC, f.id`,
    }),
});

export const markFeedback = defineWrite({
  name: 'mark-feedback',
  access: 'operator',
  input: z.object({ feedbackId: recordId, isDone: z.boolean('Please say whether it is done') }),
  run: async ({ tx, noteInLog, input: { feedbackId, isDone } }) => {
    const { count } = await tx.feedback.updateMany({
      where: { id: feedbackId },
      data: { doneAt: isDone ? new Date() : null },
    });
    if (count === 0) throw new AppError('not_found', 'That feedback no longer exists.');
    noteInLog({ detail: isDone ? 'Done' : 'Open again' });
  },
});
