import { Prisma } from '@alumni/db';
import type { Account } from '@alumni/domain/accounts';

import { selectRows } from '../runtime';
import { extendSessionIfDue, sessionTokenHash } from '../sessions';
import { settings } from '../settings';
import type { Caller, Member } from './access';
import type { Call, RawInput } from './call';

interface CallerRow extends Omit<Account, 'isOperator'> {
  expiresAt: Date;
  mailboxUnproven: boolean;
  member: Member | null;
}

const UUID = /^[\da-f]{8}(-[\da-f]{4}){3}-[\da-f]{12}$/i;

const callerQuery = (tokenHash: string, teamId: string | null) => Prisma.sql`
  SELECT u.id, u.email, u.first_name AS "firstName", u.last_name AS "lastName",
    s.expires_at AS "expiresAt", u.mailbox_unproven AS "mailboxUnproven",
    (SELECT to_email FROM account_moves
     WHERE user_id = u.id AND from_email = u.email AND outcome IS NULL) AS "movingTo",
    (SELECT json_build_object('id', m.id, 'teamId', m.team_id, 'role', m.role, 'type', m.type)
     FROM memberships m WHERE m.user_id = u.id AND m.team_id = ${teamId}) AS member
  FROM sessions s JOIN users u ON u.id = s.user_id AND u.suspended_at IS NULL
  WHERE s.token_hash = ${tokenHash} AND s.expires_at > now()`;

/** Who is calling, and their place in the team the input names. It is one query, never cached. */
export const identify = async (call: Call, { teamId }: RawInput): Promise<Caller> => {
  const tokenHash = sessionTokenHash(call);
  if (!tokenHash) return { account: null, member: null };

  const team = typeof teamId === 'string' && UUID.test(teamId) ? teamId : null;
  const [row] = await selectRows<CallerRow>(callerQuery(tokenHash, team), 'identify');
  if (!row) return { account: null, member: null };

  const { expiresAt, mailboxUnproven, member, ...user } = row;
  await extendSessionIfDue(call, tokenHash, expiresAt);
  return {
    account: {
      ...user,
      isOperator: !mailboxUnproven && settings().operatorEmails.includes(user.email),
    },
    member,
  };
};
