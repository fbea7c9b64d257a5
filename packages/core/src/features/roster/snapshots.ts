import * as z from 'zod';

import { Prisma } from '@alumni/db';
import { AppError } from '@alumni/domain/errors';
import { noInput, recordId } from '@alumni/domain/fields';
import { ROSTER_LIMITS, type RosterSnapshot } from '@alumni/domain/roster';

import { defineRead } from '../../platform/operation';
import { isoTime } from '../../platform/paging';
import { type Transaction, db, selectRows } from '../../platform/runtime';
import { requireRoster, switchedOff } from './roster-access';
import { datedCsv } from './roster-csv';

/** Keeps the roster that an import is about to replace, and forgets the oldest ones kept. */
export const keepSnapshot = async (
  tx: Transaction,
  teamId: string,
  csv: string,
  recordCount: number,
) => {
  if (recordCount === 0) return;
  await tx.$executeRaw`
    INSERT INTO roster_snapshots (team_id, record_count, csv, created_at)
    VALUES (${teamId}::uuid, ${recordCount}, ${csv}, clock_timestamp())`;
  await tx.$executeRaw`
    DELETE FROM roster_snapshots WHERE id IN (
      SELECT id FROM roster_snapshots WHERE team_id = ${teamId}::uuid
      ORDER BY created_at DESC OFFSET ${ROSTER_LIMITS.snapshots})`;
};

export const listRosterSnapshots = defineRead({
  access: 'roster.manage',
  input: noInput,
  run: async ({ teamId }): Promise<{ items: RosterSnapshot[] }> => {
    const query = Prisma.sql`
      SELECT array_to_json(ARRAY(
        SELECT json_build_object('id', id, 'recordCount', record_count,
          'createdAt', ${isoTime(Prisma.sql`created_at`)})
        FROM roster_snapshots WHERE team_id = t.id ORDER BY created_at DESC)) AS items
      FROM teams t WHERE id = ${teamId} AND historical_view`;
    const [snapshots] = await selectRows<{ items: RosterSnapshot[] }>(query, 'roster-snapshots');
    if (!snapshots) throw switchedOff();
    return snapshots;
  },
});

export const getRosterSnapshot = defineRead({
  access: 'roster.manage',
  input: z.object({ snapshotId: recordId }),
  run: async ({ teamId, input }) => {
    await requireRoster(db(), teamId);
    const kept = await db().rosterSnapshot.findFirst({ where: { id: input.snapshotId, teamId } });
    if (!kept) throw new AppError('not_found', 'That backup is no longer kept.');
    return datedCsv(kept.csv, kept.createdAt, { isBackup: true });
  },
});
