import * as z from 'zod';

import { Prisma } from '@alumni/db';
import { AppError } from '@alumni/domain/errors';
import { noInput, recordId } from '@alumni/domain/fields';
import { DEAD_LINK, type MyInvitation } from '@alumni/domain/invitations';

import { defineLimit } from '../../platform/limits';
import { defineRead, defineWrite } from '../../platform/operation';
import { selectRows } from '../../platform/runtime';
import { hashToken, randomToken } from '../../platform/secrets';
import { DAY, HOUR, fromNow } from '../../platform/time';
import { INVITATION_STATE, invitationJoin } from '../invitation-states';
import { optOutToken } from './opt-out';

const openings = defineLimit({ name: 'open-my-invitation', allowed: 30, per: HOUR });

/**
 * The records `r` whose invitation waits in this account's inbox. Someone who has only followed a
 * link, which may have been forwarded, has not shown that they read it.
 */
const invitedAs = (userId: string) => Prisma.sql`
  users u JOIN roster_records r ON r.email = u.email ${invitationJoin}
  JOIN teams t ON t.id = r.team_id JOIN schools s ON s.id = t.school_id
  JOIN LATERAL (
    SELECT * FROM invitation_links WHERE record_id = r.id AND spent_at IS NULL
    ORDER BY expires_at DESC LIMIT 1) link ON true
  WHERE u.id = ${userId}::uuid AND NOT u.mailbox_unproven AND r.still_alive
    AND ${INVITATION_STATE} IN ('sent', 'printed')
    AND NOT EXISTS (SELECT FROM memberships WHERE team_id = t.id AND user_id = u.id)
    AND NOT EXISTS (SELECT FROM removals WHERE team_id = t.id AND user_id = u.id)`;

/** For someone who lost the mail, or came to the site rather than trust its link. */
export const listMyInvitations = defineRead({
  access: 'account',
  input: noInput,
  run: async ({ account }): Promise<MyInvitation[]> => {
    const rows = await selectRows<
      Omit<MyInvitation, 'optOutToken'> & { teamId: string }
    >(Prisma.sql`
      SELECT r.id AS "recordId", t.id AS "teamId", t.title AS "teamTitle", s.name AS school
      FROM ${invitedAs(account.id)} ORDER BY i.queued_at DESC LIMIT 20`);
    return rows.map(({ teamId, ...row }) => ({
      ...row,
      optOutToken: optOutToken(teamId, account.email),
    }));
  },
});

/** The mailed link is stored hashed, so this makes another on the same terms. */
export const openMyInvitation = defineWrite({
  name: 'open-my-invitation',
  access: 'account',
  input: z.object({ recordId }),
  prepare: ({ account }) => openings.take(account.id),
  run: async ({ tx, account, input }) => {
    const token = randomToken();
    const count = await tx.$executeRaw`
      INSERT INTO invitation_links (token_hash, record_id, inviter_id, shared_token, expires_at)
      SELECT ${hashToken(token)}, r.id, link.inviter_id, link.shared_token, ${fromNow(DAY)}::timestamptz
      FROM ${invitedAs(account.id)} AND r.id = ${input.recordId}::uuid FOR SHARE OF r`;
    if (count === 0) throw new AppError('gone', DEAD_LINK);
    return { token };
  },
});
