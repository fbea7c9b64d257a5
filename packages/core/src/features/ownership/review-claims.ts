import { Prisma } from '@alumni/db';
import { type ConsolePage, listFilters } from '@alumni/domain/operator';
import { CLAIM_STAGES, type ReviewedClaim } from '@alumni/domain/ownership';

import { defineRead } from '../../platform/operation';
import { everyWordIn, selectPage } from '../../platform/paging';
import { nameOf } from '../members';
import { CLAIM_COLUMNS, IS_DUE, IS_OPEN } from './claim-sql';

const IN_STAGE = {
  all: Prisma.sql`true`,
  due: IS_DUE,
  'with-owner': Prisma.sql`${IS_OPEN} AND NOT ${IS_DUE}`,
  settled: Prisma.sql`NOT ${IS_OPEN}`,
};

const SEARCHED = Prisma.sql`t.title, s.name, ${nameOf('coach')}, coach.email`;

/** Every team's claims, with those that are due first and the longest wait at the top. */
export const reviewClaims = defineRead({
  access: 'operator',
  input: listFilters(...CLAIM_STAGES),
  run: ({ account, input: { q, status, page } }) =>
    selectPage<ConsolePage<ReviewedClaim>>(page, {
      columns: Prisma.sql`${CLAIM_COLUMNS}, c.verification, ${IS_DUE} AS "isDue",
        ${account.id} IN (coach.id, owner.id) AS "isParty",
        json_build_object('title', t.title,
          'school', s.name || ', ' || s.city || ', ' || s.state) AS team,
        json_build_object('name', ${nameOf('owner')}, 'email', owner.email) AS owner`,
      from: Prisma.sql`ownership_claims c JOIN users coach ON coach.id = c.claimant_id
        JOIN teams t ON t.id = c.team_id JOIN schools s ON s.id = t.school_id
        JOIN memberships m ON m.team_id = t.id AND m.role = 'owner'
        JOIN users owner ON owner.id = m.user_id
        WHERE ${IN_STAGE[status]} AND ${everyWordIn(q, SEARCHED)}`,
      order: Prisma.sql`"isDue" DESC, c.decided_at DESC NULLS FIRST, c.created_at, c.id`,
    }),
});
