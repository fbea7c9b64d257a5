import { newRecordSchema, shownYearOf } from '@alumni/domain/roster';

import { defineWrite } from '../../platform/operation';
import { requireRosterToFit } from './export-size';
import { matchNewRecord } from './match-members';
import { lockRoster } from './roster-access';
import { insertRecords } from './store-records';

export const addRosterRecord = defineWrite({
  name: 'add-roster-record',
  access: 'roster.manage',
  input: newRecordSchema,
  run: async ({ tx, changes, teamId, input }) => {
    await lockRoster(tx, teamId);
    await insertRecords(tx, teamId, [{ ...input, isJoined: false }]);
    await requireRosterToFit(tx, teamId);
    await matchNewRecord({ tx, changes }, teamId, { ...input, shownYear: shownYearOf(input) });
    changes.toTeam(teamId, 'roster');
  },
});
