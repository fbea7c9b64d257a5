import { Prisma } from '@alumni/db';
import { noInput } from '@alumni/domain/fields';
import type { Claim } from '@alumni/domain/ownership';

import { defineRead } from '../../platform/operation';
import { selectRows } from '../../platform/runtime';
import { CLAIM_COLUMNS, IS_OPEN } from './claim-sql';

/** The open claims, for the owner to answer. */
export const listClaims = defineRead({
  access: 'roles.change',
  input: noInput,
  run: async ({ teamId }) => ({
    items: await selectRows<Claim>(
      Prisma.sql`
        SELECT ${CLAIM_COLUMNS} FROM ownership_claims c
        WHERE c.team_id = ${teamId} AND ${IS_OPEN} ORDER BY c.created_at`,
      'open-claims',
    ),
  }),
});
