import * as z from 'zod';

import { Prisma } from '@alumni/db';
import { recordId } from '@alumni/domain/fields';

import type { Member } from '../../platform/operation';
import { isoTime } from '../../platform/paging';
import { memberSummaryOf } from '../members';

export const eventInput = z.object({ eventId: recordId });

/** A team's events as `TeamEvent`s for one viewer. A caller continues the WHERE clause. */
export const selectEvents = (viewer: Member) => Prisma.sql`
  SELECT e.id, e.title, e.description, ${isoTime(Prisma.sql`e.starts_at`)} AS "startsAt", e.timezone,
    e.location, e.starts_at < now() AS "isPast", e.is_pinned AS "isPinned",
    ${memberSummaryOf(Prisma.sql`e.author_id`)} AS author,
    (SELECT count(*)::int FROM event_attendees WHERE event_id = e.id) AS "attendeeCount",
    EXISTS (SELECT FROM event_attendees WHERE event_id = e.id AND membership_id = ${viewer.id}::uuid) AS "isAttending"
  FROM events e WHERE e.team_id = ${viewer.teamId}::uuid`;
