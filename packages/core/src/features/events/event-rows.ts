import * as z from 'zod';

import { Prisma } from '@alumni/db';
import type { TeamEvent } from '@alumni/domain/events';
import { recordId } from '@alumni/domain/fields';

import type { Member } from '../../platform/operation';
import { isoTime } from '../../platform/paging';
import type { Transaction } from '../../platform/runtime';
import { memberSummaryOf } from '../members';
import { noSuchPost } from '../posts';

export const eventInput = z.object({ eventId: recordId });

/** A team's events as `TeamEvent`s for one viewer. A caller continues the WHERE clause. */
export const selectEvents = (viewer: Member) => Prisma.sql`
  SELECT e.id, e.title, e.description, e.timezone, e.venue, e.location, e.place_id AS "placeId",
    ${isoTime(Prisma.sql`e.starts_at`)} AS "startsAt", ${isoTime(Prisma.sql`e.ends_at`)} AS "endsAt",
    ${isoTime(Prisma.sql`e.over_at`)} AS "overAt", e.over_at <= now() AS "isPast",
    e.sequence, e.last_save_id AS "lastSaveId",
    e.is_pinned AS "isPinned", ${memberSummaryOf(Prisma.sql`e.author_id`)} AS author, rsvps.*
  FROM events e, LATERAL (
    SELECT count(*)::int AS "attendeeCount", coalesce(sum(guests), 0)::int AS "guestCount",
      coalesce(bool_or(membership_id = ${viewer.id}::uuid), false) AS "isAttending",
      max(guests) FILTER (WHERE membership_id = ${viewer.id}::uuid) AS "ownGuests"
    FROM event_attendees WHERE event_id = e.id) rsvps
  WHERE e.team_id = ${viewer.teamId}::uuid`;

export const readEvent = async (tx: Transaction, viewer: Member, id: string) => {
  const [event] = await tx.$queryRaw<TeamEvent[]>`${selectEvents(viewer)} AND e.id = ${id}::uuid`;
  if (!event) throw noSuchPost('event');
  return event;
};

/** Holds off other edits and RSVPs until the commit, so that no attendee misses the news. */
export const lockEvent = async (tx: Transaction, teamId: string, id: string) => {
  await tx.$executeRaw`SELECT FROM events WHERE id = ${id}::uuid AND team_id = ${teamId}::uuid FOR UPDATE`;
  return tx.event.findUnique({ where: { id, teamId } });
};
