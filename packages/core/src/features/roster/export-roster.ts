import * as z from 'zod';

import { noInput } from '@alumni/domain/fields';
import {
  EXPORT_HEADINGS,
  IMPORT_TIMEOUT_MS,
  ROSTER_HEADINGS,
  type RosterEntry,
  rosterSelectionSchema,
} from '@alumni/domain/roster';

import { defineRead } from '../../platform/operation';
import { type Transaction, db } from '../../platform/runtime';
import { csvReply, xlsxReply } from '../../platform/spreadsheets';
import { inTransaction } from '../../platform/team-lock';
import { estimateExportBytes } from './export-size';
import { asAdminsSee } from './record-privacy';
import { datedCsv, exportCells, exportName, rosterCsv } from './roster-csv';
import { requireAsShown } from './selection';
import { type StoredEntry, readEntries } from './store-records';
import { whenNextInLine } from './wait-in-line';

const withoutHidden = async function* (batches: AsyncIterable<StoredEntry[]>) {
  for await (const entries of batches) yield entries.map(asAdminsSee);
};

const asCells = async function* (batches: AsyncIterable<RosterEntry[]>) {
  for await (const entries of batches) yield entries.map(exportCells);
};

/** The file is whole before it is sent, so a slow download holds no connection to the database. */
const streamOf = (parts: Uint8Array[]) =>
  new ReadableStream<Uint8Array>({
    pull: (stream) => {
      const part = parts.shift();
      if (part) stream.enqueue(part);
      else stream.close();
    },
  });

export const exportRoster = defineRead({
  access: 'roster.manage',
  input: rosterSelectionSchema.extend({
    format: z.enum(['csv', 'xlsx'], 'The format is csv or xlsx').default('csv'),
    isBackup: z.boolean('Backup is either true or false').default(false),
  }),
  timeoutMs: IMPORT_TIMEOUT_MS,
  run: async ({ teamId, input }) => {
    await requireAsShown(db(), teamId, input);
    const writeFile = async (tx: Transaction) => {
      const stored = readEntries(tx, teamId, input);
      // A backup must be able to bring a deleted record back whole.
      const records = input.isBackup ? stored : withoutHidden(stored);
      if (input.format === 'csv')
        return datedCsv(streamOf((await rosterCsv(records)).parts), new Date(), input);
      return xlsxReply(`${exportName(new Date(), input)}.xlsx`, {
        name: 'Roster',
        headings: Object.values(EXPORT_HEADINGS),
        batches: asCells(records),
      });
    };
    return whenNextInLine(await estimateExportBytes(db(), teamId), () =>
      inTransaction(writeFile, IMPORT_TIMEOUT_MS),
    );
  },
});

const EXAMPLES = [
  `Jordan Example|jordan@example.com|1998|1994-1998|Midfield|Captain, All-Conference|Economics|Oak Park, IL|Central High|5'11"|175|12|Chicago, IL|Finance|Example Bank|https://www.linkedin.com/in/example|TRUE`,
  `Pat Sample||1961|1958, 1959, 1960|Goalkeeper||History|Duluth, MN||||0, 44|||||FALSE`,
];

export const getRosterTemplate = defineRead({
  access: 'roster.manage',
  input: noInput,
  run: () => {
    return csvReply('historical_members_template.csv', [
      Object.values(ROSTER_HEADINGS),
      ...EXAMPLES.map((example) => example.split('|')),
    ]);
  },
});
