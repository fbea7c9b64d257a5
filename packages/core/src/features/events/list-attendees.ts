import { Prisma } from '@alumni/db';
import type { MemberSummary } from '@alumni/domain/members';
import type { Page } from '@alumni/domain/paging';

import { defineRead } from '../../platform/operation';
import { isoTime, newestFirst, olderThan } from '../../platform/paging';
import { selectRows } from '../../platform/runtime';
import { memberSummaryOf } from '../members';
import { noSuchPost } from '../posts';
import { eventInput } from './event-rows';

const PAGE_SIZE = 50;

interface AttendeeRow {
  member: MemberSummary;
  answeredAt: string;
}

export const listAttendees = defineRead({
  access: 'team.view',
  input: eventInput.extend({ cursor: newestFirst.field }),
  run: async ({ teamId, input }): Promise<Page<MemberSummary>> => {
    const query = Prisma.sql`
      SELECT (SELECT json_agg(page) FROM (
        SELECT ${memberSummaryOf(Prisma.sql`a.membership_id`)} AS member,
          ${isoTime(Prisma.sql`a.created_at`)} AS "answeredAt"
        FROM event_attendees a
        WHERE a.event_id = e.id AND ${olderThan(Prisma.sql`a.created_at, a.membership_id`, input.cursor)}
        ORDER BY a.created_at DESC, a.membership_id DESC LIMIT ${PAGE_SIZE + 1}) page) AS attendees
      FROM events e WHERE e.id = ${input.eventId} AND e.team_id = ${teamId}`;
    const [event] = await selectRows<{ attendees: AttendeeRow[] | null }>(query, 'attendees');
    if (!event) throw noSuchPost('event');

    const page = newestFirst.pageOf(event.attendees ?? [], PAGE_SIZE, (last) => [
      last.answeredAt,
      last.member.id,
    ]);
    return { ...page, items: page.items.map(({ member }) => member) };
  },
});
