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

/** In parts, as encoding or copying a whole roster's text at once would hold up other requests. */
export const rosterCsv = async (batches: AsyncIterable<RosterEntry[]>) => {
  const file = { parts: [Buffer.from(CSV_HEADER)], recordCount: 0 };
  for await (const entries of batches) {
    file.parts.push(Buffer.from(csvRows(entries)));
    file.recordCount += entries.length;
  }
  return file;
};

export const exportName = (date: Date, { isBackup }: { isBackup: boolean }): string =>
  `historical_members_${isBackup ? 'backup_' : ''}${dayOf(date)}`;

export const datedCsv = (csv: FileReply['file']['body'], date: Date, kind: { isBackup: boolean }) =>
  new FileReply({
    body: csv,
    contentType: 'text/csv; charset=utf-8',
    saveAs: `${exportName(date, kind)}.csv`,
  });
