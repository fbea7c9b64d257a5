import { Prisma } from '@alumni/db';
import { AUDIENCE_TYPES } from '@alumni/domain/announcements';
import { AppError } from '@alumni/domain/errors';
import type { PartCounters, Pulse, TeamPart } from '@alumni/domain/workspace';

import { selectRows } from '../runtime';

/** Inside a query, of membership `m`. */
export const HAS_UNREAD_MESSAGES = Prisma.sql`EXISTS (
  SELECT FROM messages WHERE recipient_id = m.id AND read_at IS NULL)`;

/** Inside a query, of membership `m`. Those that an admin sees only to moderate do not count. */
export const HAS_NEW_ANNOUNCEMENTS = Prisma.sql`EXISTS (
  SELECT FROM announcements a
  WHERE a.team_id = m.team_id AND a.author_id <> m.id
    AND a.created_at > coalesce(
      (SELECT read_up_to FROM announcement_reads WHERE membership_id = m.id), m.joined_at)
    AND ((${JSON.stringify(AUDIENCE_TYPES)}::jsonb -> a.audience::text) @> to_jsonb(m.type)
      OR a.id IN (SELECT announcement_id FROM announcement_recipients WHERE membership_id = m.id)))`;

export const readPulse = async (memberId: string): Promise<Pulse> => {
  const query = Prisma.sql`
    SELECT coalesce((SELECT counters FROM team_changes WHERE team_id = m.team_id), '{}') AS counters,
      coalesce((SELECT counter FROM inbox_changes WHERE membership_id = m.id), 0) AS "ownInbox",
      ${HAS_UNREAD_MESSAGES} AS "hasUnread", ${HAS_NEW_ANNOUNCEMENTS} AS "hasNewAnnouncements"
    FROM memberships m WHERE m.id = ${memberId}`;
  const [row] = await selectRows<Pulse & { ownInbox: number }>(query, 'pulse');
  if (!row) throw new AppError('not_found', 'Team not found');
  const { counters, ownInbox, ...unread } = row;
  return { counters: { ...counters, inbox: (counters.inbox ?? 0) + ownInbox }, ...unread };
};

/** A number that rises whenever one of these parts of a team changes. */
export const readVersion = async (teamId: string, parts: TeamPart[]): Promise<number> => {
  const query = Prisma.sql`SELECT counters FROM team_changes WHERE team_id = ${teamId}`;
  const [row] = await selectRows<{ counters: PartCounters }>(query, 'team-counters');
  return parts.reduce((sum, part) => sum + (row?.counters[part] ?? 0), 0);
};
