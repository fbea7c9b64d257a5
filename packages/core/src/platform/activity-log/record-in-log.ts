import type { LogAction } from '@alumni/domain/activity-log';

import type { Work } from '../operation';

interface LogEntry {
  teamId: string;
  action: LogAction;
  /** Account ids, so that a name outlives a membership but not a deleted account. */
  actorId: string | null;
  subjectId?: string;
  /** Never a name or an address: it outlives the people it concerns. */
  detail?: string;
}

export const recordInLog = async ({ tx, changes }: Work, entry: LogEntry): Promise<void> => {
  await tx.teamLogEntry.create({ data: entry });
  changes.toTeam(entry.teamId, 'admin');
};
