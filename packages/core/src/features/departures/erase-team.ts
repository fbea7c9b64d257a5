import type { Work } from '../../platform/operation';
import { lockTeamPart } from '../../platform/team-lock';
import { leaveDeletionNotices } from '../notices';

/**
 * Deletes a team for good; the caller has decided that it may go. Every row of a team cascades
 * from this one, and the images' trigger queues their files, so one statement takes it all.
 */
export const eraseTeam = async ({ tx }: Work, teamId: string): Promise<void> => {
  // An import holds this lock, and the team's row, long before it asks for the team's lock.
  await lockTeamPart(tx, teamId, 'roster', 'exclusive');
  await leaveDeletionNotices(tx, teamId);
  await tx.team.deleteMany({ where: { id: teamId } });
};
