import { EXPORT_HEADINGS, ROSTER_FIELDS, type RosterEntry } from '@alumni/domain/roster';

import { FileReply } from '../../platform/operation';
import { toCsv } from '../../platform/spreadsheets';

const toCells = (entry: RosterEntry) =>
  ROSTER_FIELDS.map((field) => {
    const value = entry[field];
    return typeof value === 'boolean' ? String(value).toUpperCase() : value;
  });

export const CSV_HEADER = toCsv([Object.values(EXPORT_HEADINGS)]);

export const csvRows = (entries: RosterEntry[]): string =>
  toCsv(entries.map(toCells)).replace(/^\uFEFF/, '');

export const datedCsv = (csv: string, date: Date, { isBackup }: { isBackup: boolean }) =>
  new FileReply({
    body: csv,
    contentType: 'text/csv; charset=utf-8',
    saveAs: `historical_members_${isBackup ? 'backup_' : ''}${date.toISOString().slice(0, 10)}.csv`,
  });
