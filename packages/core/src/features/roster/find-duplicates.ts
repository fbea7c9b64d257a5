import {
  CLOSENESS,
  type RecordGlimpse,
  namesOf,
  newRecordSchema,
  shownYearOf,
} from '@alumni/domain/roster';

import { defineRead } from '../../platform/operation';
import { db } from '../../platform/runtime';
import { GLIMPSE_COLUMNS, findCloseRecords } from './close-records';

const MOST_AT_ONE_ADDRESS = 3;

/** The records that someone about to be added may have already. */
export const findRosterDuplicates = defineRead({
  access: 'roster.manage',
  input: newRecordSchema,
  run: async ({ teamId, input }): Promise<{ items: RecordGlimpse[] }> => {
    const person = { names: namesOf(input.name, input.formerName), year: shownYearOf(input) };
    const named = await findCloseRecords(db(), { teamId, person, least: CLOSENESS.sameName });
    const addressed = await db().$queryRaw<RecordGlimpse[]>`
      SELECT ${GLIMPSE_COLUMNS} FROM roster_records r
      WHERE r.team_id = ${teamId}::uuid AND r.email = ${input.email} LIMIT ${MOST_AT_ONE_ADDRESS}`;
    return {
      items: [...new Map([...named, ...addressed].map((each) => [each.id, each])).values()],
    };
  },
});
