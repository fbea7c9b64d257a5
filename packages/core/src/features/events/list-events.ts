import * as z from 'zod';

import { Prisma } from '@alumni/db';
import { EVENT_PERIODS, type TeamEvent } from '@alumni/domain/events';
import { recordId } from '@alumni/domain/fields';

import { defineRead } from '../../platform/operation';
import { defineCursor } from '../../platform/paging';
import { selectRows } from '../../platform/runtime';
import { selectEvents } from './event-rows';

const PAGE_SIZE = 20;

const cursor = defineCursor('events', z.tuple([z.boolean(), z.string(), z.string()]));

/** The pinned event, then the nearest to today. Each order runs one way, so one comparison pages it. */
const PERIODS = {
  upcoming: {
    within: Prisma.sql`e.over_at > now()`,
    order: Prisma.sql`NOT e.is_pinned, e.starts_at, e.id`,
    after: (pinned: boolean, time: string, id: string) =>
      Prisma.sql`(NOT e.is_pinned, e.starts_at, e.id) > (${!pinned}, ${time}, ${id})`,
  },
  past: {
    within: Prisma.sql`e.over_at <= now()`,
    order: Prisma.sql`e.is_pinned DESC, e.starts_at DESC, e.id DESC`,
    after: (pinned: boolean, time: string, id: string) =>
      Prisma.sql`(e.is_pinned, e.starts_at, e.id) < (${pinned}, ${time}, ${id})`,
  },
};

export const listEvents = defineRead({
  access: 'team.view',
  input: z.object({
    when: z.enum(EVENT_PERIODS, 'Choose upcoming or past events').default('upcoming'),
    /** A link from the map or from mail asks for one event, whenever it is. */
    event: recordId.nullish(),
    cursor: cursor.field,
  }),
  run: async ({ member, input }) => {
    const { within, order, after } = PERIODS[input.when];
    const query = Prisma.sql`${selectEvents(member)}
      AND ${input.event ? Prisma.sql`e.id = ${input.event}` : within}
      AND ${input.cursor ? after(...input.cursor) : Prisma.sql`true`}
      ORDER BY ${order} LIMIT ${PAGE_SIZE + 1}`;
    const rows = await selectRows<TeamEvent>(
      query,
      input.event || input.cursor ? undefined : `events-${input.when}`,
    );
    return cursor.pageOf(rows, PAGE_SIZE, ({ isPinned, startsAt, id }) => [isPinned, startsAt, id]);
  },
});
