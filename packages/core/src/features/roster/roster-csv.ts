import { EXPORT_HEADINGS, ROSTER_FIELDS, type RosterEntry } from '@alumni/domain/roster';

import { FileReply } from '../../platform/operation';
import { toCsv } from '../../platform/spreadsheets';
import { dayOf } from '../../platform/time';

export const exportCells = (entry: RosterEntry) =>
  ROSTER_FIELDS.map((field) => {
    const value = entry[field];
    return typeof value === 'boolean' ? String(value).toUpperCase() : String(value ?? '');
  });

export const CSV_HEADER = toCsv([Object.values(EXPORT_HEADINGS)]);

export const csvRows = (entries: RosterEntry[]): string =>
  toCsv(entries.map(exportCells)).replace(/^\uFEFF/, '');

/** Each batch is encoded as it comes: a whole roster's text at once would hold up other requests. */
export const rosterCsv = async (batches: AsyncIterable<RosterEntry[]>) => {
  const parts = [Buffer.from(CSV_HEADER)];
  let recordCount = 0;
  for await (const entries of batches) {
    parts.push(Buffer.from(csvRows(entries)));
    recordCount += entries.length;
  }
  return { csv: Buffer.concat(parts), recordCount };
};

export const exportName = (date: Date, { isBackup }: { isBackup: boolean }): string =>
  `historical_members_${isBackup ? 'backup_' : ''}${dayOf(date)}`;

export const datedCsv = (csv: FileReply['file']['body'], date: Date, kind: { isBackup: boolean }) =>
  new FileReply({
    body: csv,
    contentType: 'text/csv; charset=utf-8',
    saveAs: `${exportName(date, kind)}.csv`,
  });
