import { noInput } from '@alumni/domain/fields';
import { can } from '@alumni/domain/permissions';
import type { Waiting } from '@alumni/domain/roles';

import { defineRead } from '../../platform/operation';
import { db } from '../../platform/runtime';
import { countOpenReports } from '../reports';

export const getWaiting = defineRead({
  access: 'members.manage',
  input: noInput,
  run: async ({ teamId, account, member }): Promise<Waiting> => {
    const [joinRequests, claims, reports] = await Promise.all([
      db().joinRequest.count({ where: { teamId } }),
      can(member, 'roles.change')
        ? db().ownershipClaim.count({ where: { teamId, status: 'pending' } })
        : 0,
      countOpenReports(teamId, account.id),
    ]);
    return { joinRequests, claims, reports };
  },
});
