import { Prisma } from '@alumni/db';
import { noInput } from '@alumni/domain/fields';
import { can } from '@alumni/domain/permissions';
import type { Waiting } from '@alumni/domain/roles';

import { defineRead } from '../../platform/operation';
import { selectRows } from '../../platform/runtime';

const countWaiting = (teamId: string) => Prisma.sql`
  SELECT (SELECT count(*)::int FROM join_requests WHERE team_id = ${teamId}) AS "joinRequests",
    (SELECT count(*)::int FROM ownership_claims WHERE team_id = ${teamId} AND status = 'pending') AS claims`;

export const getWaiting = defineRead({
  access: 'members.manage',
  input: noInput,
  run: async ({ teamId, member }): Promise<Waiting> => {
    const [counts] = await selectRows<Waiting>(countWaiting(teamId), 'count-waiting');
    const waiting = counts ?? { joinRequests: 0, claims: 0 };
    return can(member, 'roles.change') ? waiting : { ...waiting, claims: 0 };
  },
});
