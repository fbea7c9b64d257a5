import type { Work } from '../../platform/operation';
import { leaveDeletionNotices } from '../notices';

/**
 * Deletes a team for good; the caller has decided that it may go. Every row of a team cascades
 * from this one, and the images' trigger queues their files, so one statement takes it all.
 */
export const eraseTeam = async ({ tx }: Work, teamId: string): Promise<void> => {
  await leaveDeletionNotices(tx, teamId);
  await tx.team.deleteMany({ where: { id: teamId } });
};
