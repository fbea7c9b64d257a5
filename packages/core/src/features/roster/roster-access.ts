import { AppError } from '@alumni/domain/errors';

import type { Transaction } from '../../platform/runtime';

export const switchedOff = () =>
  new AppError('not_found', 'The historical roster is switched off for this team.');

export const requireRoster = async (client: Transaction, teamId: string): Promise<void> => {
  const isOn = await client.team.count({ where: { id: teamId, historicalView: true } });
  if (!isOn) throw switchedOff();
};

const lockName = (teamId: string) => `roster ${teamId}`;

/** Changes to one roster run one at a time. Unlike the team's lock, it holds up nothing else. */
export const lockRoster = async (tx: Transaction, teamId: string): Promise<void> => {
  await tx.$executeRaw`SELECT pg_advisory_xact_lock(hashtextextended(${lockName(teamId)}, 0))`;
};

/** Keeps the roster as it is until the transaction ends; false, at once, if it is being changed. */
export const holdRosterStill = async (tx: Transaction, teamId: string): Promise<boolean> => {
  const [lock] = await tx.$queryRaw<{ isHeld: boolean }[]>`
    SELECT pg_try_advisory_xact_lock_shared(hashtextextended(${lockName(teamId)}, 0)) AS "isHeld"`;
  return lock?.isHeld ?? false;
};

/** The first step of every write to a roster. */
export const openRoster = async (tx: Transaction, teamId: string): Promise<void> => {
  await lockRoster(tx, teamId);
  await requireRoster(tx, teamId);
};
