import { Prisma } from '@alumni/db';
import { INVITATION_LIMITS } from '@alumni/domain/invitations';

// Apart from `invitations`, which builds on the roster, so that the roster's queries can use it.

/** Goes after `FROM roster_records r`. It adds no rows, and costs nothing if `i` is never read. */
export const invitationJoin = Prisma.sql`
  LEFT JOIN invitations i
    ON i.team_id = r.team_id AND i.inbox = inbox_of(r.email) AND i.record_id = r.id`;

export const hasOptedOut = (inbox: Prisma.Sql, teamId: Prisma.Sql) => Prisma.sql`(
  ${inbox} IN (SELECT inbox FROM invitation_opt_outs WHERE team_id IS NULL)
  OR (${inbox}, ${teamId}) IN (SELECT inbox, team_id FROM invitation_opt_outs WHERE team_id IS NOT NULL))`;

export const IS_REFUSED = Prisma.sql`r.email IN (SELECT email FROM refused_addresses)`;

/** The two limits on the inbox of invitation `i`. */
export const HAS_HAD_ALL = Prisma.raw(`i.sent_count > ${INVITATION_LIMITS.followUps}`);
export const WAS_JUST_MAILED = Prisma.raw(
  `i.sent_at > now() - interval '${INVITATION_LIMITS.daysApart} days'`,
);

/** Whether it is too soon to nudge record `r`. */
export const WAS_JUST_INVITED = Prisma.sql`(NOT r.is_joined AND r.email IS NOT NULL AND (
  SELECT i.status = 'queued' OR ${WAS_JUST_MAILED} FROM invitations i
  WHERE i.team_id = r.team_id AND i.inbox = inbox_of(r.email)) IS TRUE)`;

/** The `InvitationState` of record `r`, given `invitationJoin`. */
export const INVITATION_STATE = Prisma.sql`CASE
  WHEN r.is_joined THEN 'joined'
  WHEN r.email IS NULL THEN 'not_invited'
  WHEN ${hasOptedOut(Prisma.sql`inbox_of(r.email)`, Prisma.sql`r.team_id`)} THEN 'opted_out'
  WHEN ${IS_REFUSED} THEN 'refused'
  WHEN i.email = r.email AND i.status <> 'unsent' THEN i.status::text
  WHEN i.email = r.email AND i.sent_count > 0 THEN 'sent'
  ELSE 'not_invited' END`;
