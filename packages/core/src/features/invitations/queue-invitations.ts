import { Prisma } from '@alumni/db';
import { AppError } from '@alumni/domain/errors';
import type { SendOutcome } from '@alumni/domain/invitations';
import type { MemberType } from '@alumni/domain/members';

import { teamMailPause } from '../../platform/mail';
import type { Work } from '../../platform/operation';
import { type Sending, planClauses, tallyPlan } from './plan';
import { recordPasted } from './record-pasted';
import { writeInvitations } from './write-invitations';

/** So that a short list is on the roster by the time its sender looks. */
const RECORDED_AT_ONCE = 25;

interface Send extends Sending {
  senderId: string;
  note?: string | null;
  type?: MemberType | null;
}

const TEAM_PAUSED =
  "This team's invitations are paused. To have them resumed, write to the site's operator through Give Us Feedback.";

/**
 * Marks who is to be written to, in one statement, and leaves the letters to a job. The caller holds
 * the roster's lock, so two sends never both find room under a limit.
 */
export const queueInvitations = async (work: Work, send: Send): Promise<SendOutcome> => {
  const { tx, changes } = work;
  const { teamId, senderId, kind, note, type = null } = send;
  if (await teamMailPause(tx, teamId)) throw new AppError('conflict', TEAM_PAUSED);

  const batchId = crypto.randomUUID();
  // A reminder goes to whomever members have nudged too, so it vouches for nobody.
  const isVouched = kind === 'invitation';
  const { example: _, ...outcome } = await tallyPlan(
    (sql) => tx.$queryRaw(sql),
    Prisma.sql`${planClauses(send)},
    queued AS (
      INSERT INTO invitations AS i
        (team_id, inbox, email, record_id, pasted_name, pasted_year, batch_id, member_type, is_vouched)
      SELECT ${teamId}::uuid, inbox, email, record_id, CASE WHEN needs_record THEN name END, year,
        ${batchId}::uuid, ${type}::member_type, ${isVouched}::boolean
      FROM plan WHERE reason IS NULL
      ON CONFLICT (team_id, inbox) DO UPDATE SET
        (email, record_id, pasted_name, pasted_year, batch_id) =
          (excluded.email, excluded.record_id, excluded.pasted_name, excluded.pasted_year, excluded.batch_id),
        member_type = coalesce(excluded.member_type, i.member_type),
        is_vouched = i.is_vouched OR excluded.is_vouched,
        link_hash = NULL, accepted_at = NULL, status = 'queued', queued_at = now()),
    vouched AS (
      UPDATE invitations SET is_vouched = true
      WHERE team_id = ${teamId}::uuid AND NOT is_vouched
        AND (inbox IN (SELECT inbox FROM plan WHERE reason = 'invited')) IS TRUE)`,
  );
  if (outcome.queued === 0) return outcome;

  await tx.invitationBatch.create({ data: { id: batchId, teamId, senderId, kind, note } });
  await recordPasted(work, { teamId, batchId }, RECORDED_AT_ONCE);
  await writeInvitations.enqueue(tx, [{ batchId }]);
  changes.toTeam(teamId, 'roster');
  return outcome;
};
