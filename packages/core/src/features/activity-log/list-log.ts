import * as z from 'zod';

import { LOG_TOPICS, type LogEntry, actionsAbout } from '@alumni/domain/activity-log';
import { fullName } from '@alumni/domain/members';

import { defineRead } from '../../platform/operation';
import { defineCursor } from '../../platform/paging';
import { db } from '../../platform/runtime';

const PAGE_SIZE = 25;

const NAME = { select: { firstName: true, lastName: true } } as const;

const cursor = defineCursor('team-log', z.number());

export const listLog = defineRead({
  access: 'members.manage',
  input: z.object({
    topic: z.enum(LOG_TOPICS, 'Choose a topic from the list').optional(),
    cursor: cursor.field,
  }),
  run: async ({ teamId, input }) => {
    const rows = await db().teamLogEntry.findMany({
      where: {
        teamId,
        action: { in: input.topic && actionsAbout(input.topic) },
        id: { lt: input.cursor ?? undefined },
      },
      include: { actor: NAME, subject: NAME },
      orderBy: { id: 'desc' },
      take: PAGE_SIZE + 1,
    });
    const entries = rows.map(({ id, action, detail, createdAt, actor, subject }): LogEntry => ({
      id,
      action: action as LogEntry['action'],
      detail,
      createdAt: createdAt.toISOString(),
      actor: actor && fullName(actor),
      subject: subject && fullName(subject),
    }));
    return cursor.pageOf(entries, PAGE_SIZE, ({ id }) => id);
  },
});
