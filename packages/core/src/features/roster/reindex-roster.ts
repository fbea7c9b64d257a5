import { groupBy, onlyRecords } from '@alumni/domain/roster';

import { defineReindex } from '../../platform/reindex';
import { readFewEntries, updateRecords } from './store-records';

export const reindexRoster = defineReindex({
  table: 'roster_records',
  version: 4,
  part: 'roster',
  rewrite: async (tx, ids) => {
    const records = await tx.rosterRecord.findMany({
      where: { id: { in: ids } },
      select: { id: true, teamId: true },
    });
    for (const [teamId, own] of groupBy(records, (record) => record.teamId)) {
      const selection = onlyRecords(own.map(({ id }) => id));
      await updateRecords(tx, teamId, await readFewEntries(tx, teamId, selection));
    }
  },
});
