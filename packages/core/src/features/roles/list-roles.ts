import { Prisma } from '@alumni/db';
import { noInput } from '@alumni/domain/fields';
import type { RoleHolder, TeamRoles } from '@alumni/domain/roles';

import { defineRead } from '../../platform/operation';
import { selectRows } from '../../platform/runtime';
import { SELECT_ROLE_HOLDERS } from './role-holder-sql';

export const listRoles = defineRead({
  access: 'members.manage',
  input: noInput,
  run: async ({ teamId }): Promise<TeamRoles> => {
    const holders = await selectRows<RoleHolder>(
      Prisma.sql`${SELECT_ROLE_HOLDERS}
        WHERE m.team_id = ${teamId} AND m.role IN ('admin', 'owner') ORDER BY m.joined_at, m.id`,
      'role-holders',
    );
    return {
      owner: holders.find(({ role }) => role === 'owner') ?? null,
      admins: holders.filter(({ role }) => role === 'admin'),
    };
  },
});
