import type { Standing } from '@alumni/domain/joining';

import type { Transaction } from '../../platform/runtime';

/** A request left over from when the team asked for approval no longer holds anyone back. */
export const standingWith = async (
  client: Transaction,
  team: { id: string; requiresApproval: boolean },
  userId: string,
): Promise<Standing> => {
  const where = { teamId: team.id, userId };
  if (await client.membership.count({ where })) return 'member';
  if (await client.removal.count({ where })) return 'removed';
  return team.requiresApproval && (await client.joinRequest.count({ where }))
    ? 'waiting'
    : 'invited';
};
