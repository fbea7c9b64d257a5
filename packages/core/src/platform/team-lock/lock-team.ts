import type { TeamPart } from '@alumni/domain/workspace';

import type { Transaction } from '../runtime';
import { type LockMode, takeLock, tryLock, waitForLock } from './locks';

// Locks are awaited in the order of their names, so every part comes before every team.
const ofTeam = (teamId: string) => `team ${teamId.toLowerCase()}`;
const ofPart = (teamId: string, part: TeamPart) => `part ${part} ${teamId.toLowerCase()}`;

/**
 * Every write to a team takes this first. Shared writes run side by side; an exclusive one runs
 * alone, so nobody acts on a role, a membership or a team that is being taken away.
 */
export const lockTeam = (tx: Transaction, teamId: string, mode: LockMode) =>
  takeLock(tx, ofTeam(teamId), mode);

/** The shared lock, for a write that has done too much to start again. */
export const lockTeamLate = (tx: Transaction, teamId: string) =>
  waitForLock(tx, ofTeam(teamId), 'shared');

/** Locks one part of a team, such as its roster, and holds up nothing else. */
export const lockTeamPart = (tx: Transaction, teamId: string, part: TeamPart, mode: LockMode) =>
  takeLock(tx, ofPart(teamId, part), mode);

/** Keeps a part as it is until the transaction ends; false, at once, if it is being changed. */
export const tryHoldTeamPart = (tx: Transaction, teamId: string, part: TeamPart) =>
  tryLock(tx, ofPart(teamId, part), 'shared');
