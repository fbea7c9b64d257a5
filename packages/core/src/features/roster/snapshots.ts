import * as z from 'zod';

import { AppError } from '@alumni/domain/errors';
import { noInput, recordId } from '@alumni/domain/fields';
import {
  ROSTER_LIMITS,
  type RosterEntry,
  type RosterSnapshot,
  WHOLE_ROSTER,
} from '@alumni/domain/roster';

import { defineRead } from '../../platform/operation';
import { type Transaction, db } from '../../platform/runtime';
import { datedCsv, rosterCsv } from './roster-csv';
import { readEntries } from './store-records';

/** Keeps these records as the roster's latest backup, and forgets the oldest ones kept. */
export const keepSnapshot = async (
  tx: Transaction,
  teamId: string,
  batches: AsyncIterable<RosterEntry[]>,
): Promise<void> => {
  const { parts, recordCount } = await rosterCsv(batches);
  if (recordCount === 0) return;
  await tx.$executeRaw`
    INSERT INTO roster_snapshots (team_id, record_count, csv, created_at)
    VALUES (${teamId}::uuid, ${recordCount}, ${parts.join('')}, clock_timestamp())`;
  await tx.$executeRaw`
    DELETE FROM roster_snapshots WHERE id IN (
      SELECT id FROM roster_snapshots WHERE team_id = ${teamId}::uuid
      ORDER BY created_at DESC OFFSET ${ROSTER_LIMITS.snapshots})`;
};

/** Before records are deleted. The caller holds the roster's lock. */
export const snapshotRoster = (tx: Transaction, teamId: string): Promise<void> =>
  keepSnapshot(tx, teamId, readEntries(tx, teamId, WHOLE_ROSTER));

export const listRosterSnapshots = defineRead({
  access: 'roster.manage',
  input: noInput,
  run: async ({ teamId }): Promise<{ items: RosterSnapshot[] }> => {
    const kept = await db().rosterSnapshot.findMany({
      where: { teamId },
      select: { id: true, recordCount: true, createdAt: true },
      orderBy: { createdAt: 'desc' },
    });
    return { items: kept.map((one) => ({ ...one, createdAt: one.createdAt.toISOString() })) };
  },
});

export const getRosterSnapshot = defineRead({
  access: 'roster.manage',
  input: z.object({ snapshotId: recordId }),
  run: async ({ teamId, input }) => {
    const kept = await db().rosterSnapshot.findFirst({ where: { id: input.snapshotId, teamId } });
    if (!kept) throw new AppError('not_found', 'That backup is no longer kept.');
    return datedCsv(kept.csv, kept.createdAt, { isBackup: true });
  },
});
