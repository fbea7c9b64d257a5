import { Prisma } from '@alumni/db';
import { noInput } from '@alumni/domain/fields';
import type { OwnClaim } from '@alumni/domain/ownership';

import { defineRead } from '../../platform/operation';
import { selectRows } from '../../platform/runtime';
import { OWN_CLAIM_COLUMNS } from './claim-sql';

/** The caller's latest request to own this team. */
export const getOwnClaim = defineRead({
  access: 'team.claim',
  input: noInput,
  run: async ({ teamId, account }): Promise<{ claim: OwnClaim | null }> => {
    const [claim = null] = await selectRows<OwnClaim>(
      Prisma.sql`
        SELECT ${OWN_CLAIM_COLUMNS} FROM ownership_claims c
        WHERE c.team_id = ${teamId} AND c.claimant_id = ${account.id}
        ORDER BY c.created_at DESC LIMIT 1`,
      'own-claim',
    );
    return { claim };
  },
});
