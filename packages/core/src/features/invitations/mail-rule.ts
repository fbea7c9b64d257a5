import { Prisma } from '@alumni/db';

import type { MailOutcome, MailRule } from '../../platform/mail';
import { db } from '../../platform/runtime';
import { hasBlocked } from '../blocks';
import { hasOptedOut } from '../invitation-states';
import { INVITATION_MAIL } from './mail-links';

const STATUS_AFTER = {
  sent: 'sent',
  printed: 'printed',
  refused: 'refused',
  dropped: 'unsent',
  expired: 'unsent',
} as const satisfies Record<MailOutcome, string>;

export const invitationMailRule: MailRule = {
  kinds: [INVITATION_MAIL],

  // The link is gone if its record is, or if the record's address has changed.
  isWanted: async ({ aboutId, recipient, authorId }) => {
    const wanted = await db().$queryRaw<object[]>`
      SELECT r.id FROM invitation_links l JOIN roster_records r ON r.id = l.record_id
      WHERE l.token_hash = ${aboutId} AND l.spent_at IS NULL AND r.still_alive AND NOT r.is_joined
        AND NOT ${hasOptedOut(Prisma.sql`inbox_of(r.email)`, Prisma.sql`r.team_id`)}`;

    return (
      wanted.length > 0 && !(authorId && (await hasBlocked(db(), { email: recipient }, authorId)))
    );
  },

  onOutcome: async ({ tx, changes }, { teamId, recipient, aboutId }, outcome) => {
    const isSent = outcome === 'sent';
    const count = await tx.$executeRaw`
      UPDATE invitations SET status = ${STATUS_AFTER[outcome]}::invitation_status,
        sent_count = sent_count + ${Number(isSent)}::int,
        sent_at = CASE WHEN ${isSent}::boolean THEN now() ELSE sent_at END
      WHERE team_id = ${teamId}::uuid AND inbox = inbox_of(${recipient})
        AND link_hash = ${aboutId} AND status = 'queued'`;
    if (teamId && count > 0) changes.toTeam(teamId, 'roster');
  },
};
