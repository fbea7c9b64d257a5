import * as z from 'zod';

import { Prisma } from '@alumni/db';
import { LOG_TOPICS, type LogEntry, actionsAbout } from '@alumni/domain/activity-log';

import { defineRead } from '../../platform/operation';
import { defineCursor, isoTime } from '../../platform/paging';
import { selectPrepared } from '../../platform/runtime';
import { nameOf } from '../members';

const PAGE_SIZE = 25;

const cursor = defineCursor('team-log', z.number());

export const listLog = defineRead({
  access: 'members.manage',
  input: z.object({
    topic: z.enum(LOG_TOPICS, 'Choose a topic from the list').optional(),
    cursor: cursor.field,
  }),
  run: async ({ teamId, input }) => {
    const rows = await selectPrepared<LogEntry>(Prisma.sql`
      SELECT l.id, l.action, l.detail, ${isoTime(Prisma.sql`l.created_at`)} AS "createdAt",
        ${nameOf('actor')} AS actor, ${nameOf('subject')} AS subject
      FROM team_log l
        LEFT JOIN users actor ON actor.id = l.actor_id
        LEFT JOIN users subject ON subject.id = l.subject_id
      WHERE l.team_id = ${teamId}
        ${input.topic ? Prisma.sql`AND l.action = ANY(${actionsAbout(input.topic)})` : Prisma.empty}
        ${input.cursor ? Prisma.sql`AND l.id < ${input.cursor}` : Prisma.empty}
      ORDER BY l.id DESC LIMIT ${PAGE_SIZE + 1}`);
    return cursor.pageOf(rows, PAGE_SIZE, ({ id }) => id);
  },
});
