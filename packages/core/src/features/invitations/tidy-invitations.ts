import { transact } from '../../platform/changes';
import { defineTimedJob } from '../../platform/queue';
import { db } from '../../platform/runtime';
import { DAY, ago } from '../../platform/time';
import { IS_MISSING } from '../roster';
import { INVITATION_MAIL, LINK_LIFETIME } from './mail-links';

/** An expired link can ask for a new one for this long. */
const RENEWABLE_FOR = 365 * DAY;

/** Waiting letters go with a sender who leaves. Their readers can then be invited by someone else. */
export const releaseLostInvitations = defineTimedJob(
  'release-lost-invitations',
  '*/5 * * * *',
  () =>
    transact(async ({ tx, changes }) => {
      const teams = await tx.$queryRaw<{ id: string }[]>`
      WITH lost AS (
        UPDATE invitations i SET status = 'unsent', batch_id = NULL, pasted_name = NULL
        WHERE status = 'queued' AND NOT EXISTS (SELECT FROM invitation_batches WHERE id = i.batch_id)
          AND NOT EXISTS (
            SELECT FROM outbox
            WHERE recipient = i.email AND kind = ${INVITATION_MAIL} AND about_id = i.link_hash)
        RETURNING team_id)
      SELECT DISTINCT team_id AS id FROM lost`;
      for (const { id } of teams) changes.toTeam(id, 'roster');
    }),
);

export const forgetOldInvitations = defineTimedJob(
  'forget-old-invitations',
  '23 4 * * *',
  async () => {
    await db().invitationClaim.deleteMany({ where: { expiresAt: { lt: new Date() } } });
    await db().invitationLink.deleteMany({ where: { expiresAt: { lt: ago(RENEWABLE_FOR) } } });
    await db().$executeRaw`
    DELETE FROM invitations i WHERE queued_at < ${ago(LINK_LIFETIME)}::timestamptz AND NOT EXISTS (
      SELECT FROM roster_records WHERE email = i.email AND team_id = i.team_id)`;
    await db().$executeRaw`
      DELETE FROM refused_addresses a WHERE refused_at < ${ago(LINK_LIFETIME)}::timestamptz
        AND NOT EXISTS (SELECT FROM roster_records WHERE email = a.email)
        AND NOT EXISTS (SELECT FROM users WHERE email = a.email)`;
    // No admin is shown these, so none could dismiss them.
    await db().$executeRaw`
      DELETE FROM address_suggestions s USING roster_records r
      WHERE r.id = s.record_id AND NOT (${IS_MISSING})`;
  },
);
