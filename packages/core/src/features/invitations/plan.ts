import { type InvitationKind, Prisma } from '@alumni/db';
import { type Addressee, type SendPreview, type SkipReason } from '@alumni/domain/invitations';

import { settings } from '../../platform/settings';
import { DAY, ago } from '../../platform/time';
import { HAS_HAD_ALL, WAS_JUST_MAILED, hasOptedOut } from '../invitation-states';
import type { Audience } from './audience';

export interface Sending {
  teamId: string;
  kind: InvitationKind;
  audience: Audience;
}

export const isOnlyPrinted = () => !settings().smtpUrl;

/** A letter that was only printed holds nobody back once there is a mail server. */
const countsAsPrinted = () => Prisma.sql`(i.status = 'printed' AND ${isOnlyPrinted()}::boolean)`;

/** Why person `p` may get no invitation from this team at all. */
const barred = (teamId: string) => Prisma.sql`CASE
  WHEN NOT p.still_alive THEN 'dead'
  WHEN p.email IN (SELECT (SELECT email FROM users WHERE id = user_id)
    FROM removals WHERE team_id = ${teamId}::uuid) THEN 'removed'
  WHEN p.is_joined OR (SELECT true FROM memberships WHERE team_id = ${teamId}::uuid
    AND user_id = (SELECT id FROM users WHERE email = p.email)) THEN 'joined'
  WHEN p.email IS NULL THEN 'no_address'
  WHEN ${hasOptedOut(Prisma.sql`inbox_of(p.email)`, Prisma.sql`${teamId}::uuid`)} THEN 'opted_out'
  WHEN p.email IN (SELECT email FROM refused_addresses) THEN 'refused' END`;

/** Why they may not have one now, given what row `i` says their inbox has had. */
const notNow = (kind: InvitationKind) => {
  const isWaiting = Prisma.sql`(i.status = 'queued' OR ${countsAsPrinted()})`;
  const wasInvited = Prisma.sql`(i.sent_count > 0 AND i.record_id = p.record_id AND i.email = p.email)`;
  return Prisma.sql`CASE
    WHEN i.record_id <> p.record_id AND (
      SELECT email = i.email AND still_alive FROM roster_records WHERE id = i.record_id)
      AND (${isWaiting} OR i.sent_count > 0) THEN 'same_address'
    WHEN ${kind === 'invitation'}::boolean AND (${isWaiting} OR ${wasInvited}) THEN 'invited'
    WHEN ${HAS_HAD_ALL} THEN 'reminded'
    WHEN ${isWaiting} OR ${WAS_JUST_MAILED} THEN 'too_soon' END`;
};

/** The `WITH` clauses that end in `plan`: each person, with the reason to skip them or none. */
export const planClauses = ({ teamId, kind, audience }: Sending) => Prisma.sql`
  judged AS MATERIALIZED (
    SELECT p.*, inbox_of(p.email) AS inbox, coalesce(${barred(teamId)}, ${notNow(kind)}) AS objection
    FROM (${audience}) p LEFT JOIN LATERAL (
      SELECT * FROM invitations WHERE team_id = ${teamId}::uuid AND inbox = inbox_of(p.email) OFFSET 0
    ) i ON true),
  once AS (
    SELECT *, coalesce(objection, CASE WHEN row_number() OVER (
      PARTITION BY objection, inbox COLLATE "C" ORDER BY turn, record_id) > 1 THEN 'same_address' END) AS bar
    FROM judged),
  plan AS MATERIALIZED (
    SELECT *, coalesce(bar, CASE WHEN row_number() OVER (PARTITION BY bar ORDER BY turn) > (
      SELECT ${settings().invitationsPerDay}::int - count(*) FROM invitations i
      WHERE team_id = ${teamId}::uuid AND queued_at > ${ago(DAY)}::timestamptz
        AND (status IN ('queued', 'sent', 'refused') OR ${countsAsPrinted()})) THEN 'over_limit' END) AS reason
    FROM once)`;

interface Tally {
  reason: SkipReason | null;
  count: number;
  example: Addressee | null;
}

/** Runs the clauses, whatever else they do, and counts their `plan`. */
export const tallyPlan = async (
  select: (sql: Prisma.Sql) => Promise<Tally[]>,
  clauses: Prisma.Sql,
): Promise<SendPreview> => {
  const tallies = await select(Prisma.sql`
    WITH ${clauses}
    SELECT reason, count(*)::int AS count, (
      SELECT json_build_object('name', name, 'classYear', year) FROM plan
      WHERE reason IS NULL ORDER BY turn LIMIT 1) AS example
    FROM plan GROUP BY reason`);
  const skips = tallies.flatMap(({ reason, count }) => (reason ? [[reason, count] as const] : []));
  return {
    queued: tallies.find(({ reason }) => !reason)?.count ?? 0,
    skipped: skips.reduce((sum, [, count]) => sum + count, 0),
    reasons: Object.fromEntries(skips),
    example: tallies[0]?.example ?? null,
    isOnlyPrinted: isOnlyPrinted(),
  };
};
