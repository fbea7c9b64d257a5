import { AppError } from '@alumni/domain/errors';
import {
  ROSTER_LIMITS,
  ROSTER_TEXT_FIELDS,
  type RosterEntry,
  WHOLE_ROSTER,
} from '@alumni/domain/roster';
import { countOf } from '@alumni/domain/text';

import type { Transaction } from '../../platform/runtime';
import { inTurns } from './in-turns';
import { RECORD_COLUMNS } from './record-sql';
import { CSV_HEADER, csvRows } from './roster-csv';
import { readEntries } from './store-records';

/** The most by which a row of an export is longer than PostgreSQL's text for the same cells. */
const MOST_ADDED_PER_ROW = 64;

/** Quick, and never less than the size of the roster's export. */
export const estimateExportBytes = async (client: Transaction, teamId: string) => {
  const [row] = await client.$queryRaw<{ bytes: number | null }[]>`
    SELECT sum(octet_length(ROW(${RECORD_COLUMNS})::text) + ${MOST_ADDED_PER_ROW}::int)::int AS bytes
    FROM roster_records r WHERE r.team_id = ${teamId}::uuid`;
  return Buffer.byteLength(CSV_HEADER) + (row?.bytes ?? 0);
};

const exportFits = async (
  batches: AsyncIterable<RosterEntry[]>,
  room = ROSTER_LIMITS.fileBytes,
) => {
  let bytes = Buffer.byteLength(CSV_HEADER);
  for await (const entries of batches) bytes += Buffer.byteLength(csvRows(entries));
  return bytes <= room;
};

/** Without writing the export: no character takes more than three bytes in it. */
const mostBytesOf = async (entries: RosterEntry[]) => {
  let bytes = Buffer.byteLength(CSV_HEADER) + 2 * MOST_ADDED_PER_ROW * entries.length;
  for await (const batch of inTurns(entries))
    for (const entry of batch)
      for (const field of ROSTER_TEXT_FIELDS) bytes += 3 * (entry[field]?.length ?? 0);
  return bytes;
};

/** A backup that cannot be imported is none, so no roster may outgrow the limit on files. */
export const requireFileToFit = async (entries: RosterEntry[]): Promise<void> => {
  if ((await mostBytesOf(entries)) <= ROSTER_LIMITS.fileBytes) return;
  if (await exportFits(inTurns(entries))) return;
  throw new AppError(
    'too_large',
    'That file holds too much. With every column added, its backup would pass the limit of 10 MB and could not be imported again. Please leave out some rows or some long text.',
  );
};

const rosterIsFull = (most: string) =>
  new AppError('too_large', `The roster is full. It holds at most ${most}.`);

/** After a write. `coming` counts the records, and the bytes of text, that a job has yet to add. */
export const requireRosterToFit = async (
  tx: Transaction,
  teamId: string,
  coming = { records: 0, bytes: 0 },
): Promise<void> => {
  if ((await tx.rosterRecord.count({ where: { teamId } })) + coming.records > ROSTER_LIMITS.records)
    throw rosterIsFull(countOf(ROSTER_LIMITS.records, 'record'));
  const room = ROSTER_LIMITS.fileBytes - coming.bytes - coming.records * MOST_ADDED_PER_ROW;
  if ((await estimateExportBytes(tx, teamId)) <= room) return;
  if (!(await exportFits(readEntries(tx, teamId, WHOLE_ROSTER), room)))
    throw rosterIsFull('10 MB of text');
};
