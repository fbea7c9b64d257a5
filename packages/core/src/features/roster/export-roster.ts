import * as z from 'zod';

import { noInput } from '@alumni/domain/fields';
import { IMPORT_TIMEOUT_MS, ROSTER_HEADINGS, rosterSelectionSchema } from '@alumni/domain/roster';

import { defineRead } from '../../platform/operation';
import { db } from '../../platform/runtime';
import { csvReply } from '../../platform/spreadsheets';
import { estimateExportBytes } from './export-size';
import { requireRoster } from './roster-access';
import { CSV_HEADER, csvRows, datedCsv } from './roster-csv';
import { readEntries } from './store-records';
import { whenNextInLine } from './wait-in-line';

export const exportRoster = defineRead({
  access: 'roster.manage',
  input: rosterSelectionSchema.extend({
    isBackup: z.boolean('Backup is either true or false').default(false),
  }),
  timeoutMs: IMPORT_TIMEOUT_MS,
  run: async ({ teamId, input }) => {
    await requireRoster(db(), teamId);
    return whenNextInLine(await estimateExportBytes(db(), teamId), async () => {
      let csv = CSV_HEADER;
      for await (const entries of readEntries(db(), teamId, input)) csv += csvRows(entries);
      return datedCsv(csv, new Date(), input);
    });
  },
});

const EXAMPLES = [
  `Jordan Example|jordan@example.com|1998|1994-1998|Midfield|Captain, All-Conference|Economics|Oak Park, IL|Central High|5'11"|175|12|Chicago, IL|Finance|Example Bank|https://www.linkedin.com/in/example|TRUE`,
  `Pat Sample||1961|1958, 1959, 1960|Goalkeeper||History|Duluth, MN||||0, 44|||||FALSE`,
];

export const getRosterTemplate = defineRead({
  access: 'roster.manage',
  input: noInput,
  run: async ({ teamId }) => {
    await requireRoster(db(), teamId);
    return csvReply('historical_members_template.csv', [
      Object.values(ROSTER_HEADINGS),
      ...EXAMPLES.map((example) => example.split('|')),
    ]);
  },
});
