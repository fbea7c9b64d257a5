import { AppError } from '@alumni/domain/errors';
import { ROSTER_LIMITS, newRecordSchema, shownYearOf } from '@alumni/domain/roster';
import { countOf } from '@alumni/domain/text';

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
    if ((await tx.rosterRecord.count({ where: { teamId } })) >= ROSTER_LIMITS.records) {
      const most = countOf(ROSTER_LIMITS.records, 'record');
      throw new AppError('too_large', `The roster is full. It holds at most ${most}.`);
    }
    await insertRecords(tx, teamId, [{ ...input, isJoined: false }]);
    await requireRosterToFit(tx, teamId);
    await matchNewRecord({ tx, changes }, teamId, { ...input, shownYear: shownYearOf(input) });
    changes.toTeam(teamId, 'roster');
  },
});
