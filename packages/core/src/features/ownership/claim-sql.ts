import { Prisma } from '@alumni/db';
import { OWNER_ANSWER_DAYS } from '@alumni/domain/ownership';

import { isoTime } from '../../platform/paging';
import { nameOf } from '../members';

// Each of these reads the claim as `c`.

export const IS_OPEN = Prisma.sql`c.status IN ('pending', 'declined')`;

/** An operator may decide it. */
export const IS_DUE = Prisma.raw(`(c.status = 'declined'
  OR c.status = 'pending' AND c.created_at <= now() - interval '${OWNER_ANSWER_DAYS} days')`);

export const OWN_CLAIM_COLUMNS = Prisma.sql`
  c.id, c.status, c.note, c.owner_reply AS "ownerReply", ${isoTime(Prisma.sql`c.created_at`)} AS "createdAt"`;

export const CLAIM_COLUMNS = Prisma.sql`${OWN_CLAIM_COLUMNS},
  (SELECT json_build_object('name', ${nameOf('u')}, 'email', u.email, 'coachRole', c.coach_role,
     'isRemoved', EXISTS (SELECT FROM removals WHERE team_id = c.team_id AND user_id = u.id))
   FROM users u WHERE u.id = c.claimant_id) AS claimant,
  (SELECT json_build_object('creatorIsCoach', creator_is_coach, 'transferAgreedAt', transfer_agreed_at)
   FROM team_origins WHERE team_id = c.team_id) AS origin`;
