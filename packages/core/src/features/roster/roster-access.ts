import { AppError } from '@alumni/domain/errors';

import type { Transaction } from '../../platform/runtime';
import { type TeamLock, lockTeamPart, tryHoldTeamPart } from '../../platform/team-lock';

export const switchedOff = () =>
  new AppError('not_found', 'The historical roster is switched off for this team.');

export const requireRoster = async (client: Transaction, teamId: string): Promise<void> => {
  const isOn = await client.team.count({ where: { id: teamId, historicalView: true } });
  if (!isOn) throw switchedOff();
};

/** Changes to one roster run one at a time. Unlike the team's lock, it holds up nothing else. */
export const lockRoster = (tx: Transaction, teamId: string, mode: TeamLock = 'exclusive') =>
  lockTeamPart(tx, teamId, 'roster', mode);

/** Keeps the roster as it is until the transaction ends; false, at once, if it is being changed. */
export const holdRosterStill = (tx: Transaction, teamId: string) =>
  tryHoldTeamPart(tx, teamId, 'roster');
