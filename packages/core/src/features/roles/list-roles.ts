import { noInput } from '@alumni/domain/fields';
import type { TeamRoles } from '@alumni/domain/roles';

import { defineRead } from '../../platform/operation';
import { findRoleHolders } from './role-holders';

export const listRoles = defineRead({
  access: 'members.manage',
  input: noInput,
  run: async ({ teamId }): Promise<TeamRoles> => {
    const holders = await findRoleHolders({ teamId, role: { in: ['admin', 'owner'] } }, [
      { joinedAt: 'asc' },
      { id: 'asc' },
    ]);
    return {
      owner: holders.find(({ role }) => role === 'owner') ?? null,
      admins: holders.filter(({ role }) => role === 'admin'),
    };
  },
});
