import { recordInLog } from '../../platform/activity-log';
import type { Work } from '../../platform/operation';
import { lockTeamPart } from '../../platform/team-lock';
import { newInviteSecrets } from '../teams';

/** Ends the code and the link at once. The caller holds the team's exclusive lock. */
export const rotateInvite = async (work: Work, teamId: string, actorId: string): Promise<void> => {
  const { tx, changes } = work;
  // Writing a unique column waits for an import's hold on the row, while the import waits for our lock.
  await lockTeamPart(tx, teamId, 'roster', 'shared');
  await tx.team.updateMany({ where: { id: teamId }, data: await newInviteSecrets(tx) });
  await recordInLog(work, { teamId, action: 'rotated-invite', actorId });
  changes.toTeam(teamId, 'team');
};
