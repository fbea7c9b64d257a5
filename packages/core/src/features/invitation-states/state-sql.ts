import { Prisma } from '@alumni/db';

// Apart from `invitations`, which builds on the roster, so that the roster's queries can use it.

/** Goes after `FROM roster_records r`. It adds no rows, and costs nothing if `i` is never read. */
export const invitationJoin = Prisma.sql`
  LEFT JOIN invitations i
    ON i.team_id = r.team_id AND i.inbox = inbox_of(r.email) AND i.record_id = r.id`;

export const hasOptedOut = (inbox: Prisma.Sql, teamId: Prisma.Sql) => Prisma.sql`(
  ${inbox} IN (SELECT inbox FROM invitation_opt_outs WHERE team_id IS NULL)
  OR (${inbox}, ${teamId}) IN (SELECT inbox, team_id FROM invitation_opt_outs WHERE team_id IS NOT NULL))`;

/** The `InvitationState` of record `r`, given `invitationJoin`. */
export const INVITATION_STATE = Prisma.sql`CASE
  WHEN r.is_joined THEN 'joined'
  WHEN r.email IS NULL THEN 'not_invited'
  WHEN ${hasOptedOut(Prisma.sql`inbox_of(r.email)`, Prisma.sql`r.team_id`)} THEN 'opted_out'
  WHEN r.email IN (SELECT email FROM refused_addresses) THEN 'refused'
  WHEN i.email = r.email AND i.status <> 'unsent' THEN i.status::text
  WHEN i.email = r.email AND i.sent_count > 0 THEN 'sent'
  ELSE 'not_invited' END`;
