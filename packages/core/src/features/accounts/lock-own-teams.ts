import type { Work } from '../../platform/operation';
import { type TeamLock, lockTeam } from '../../platform/team-lock';

/**
 * Locks every team whose admins see this account, as a member, as asking to join or as removed, and
 * has their lists refetched. In one fixed order, so that two teammates cannot deadlock.
 */
export const lockOwnTeams = async ({ tx, changes }: Work, userId: string, lock: TeamLock) => {
  const teams = await tx.$queryRaw<{ id: string }[]>`
    SELECT team_id AS id FROM memberships WHERE user_id = ${userId}::uuid
    UNION SELECT team_id FROM join_requests WHERE user_id = ${userId}::uuid
    UNION SELECT team_id FROM removals WHERE user_id = ${userId}::uuid
    ORDER BY id`;
  for (const { id } of teams) {
    await lockTeam(tx, id, lock);
    changes.toTeam(id, 'admin');
  }
};
