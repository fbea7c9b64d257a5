import { db } from '@alumni/core/platform/runtime';
import { insertRecords } from '@alumni/core/roster';
import { rosterEntrySchema } from '@alumni/domain/roster';

/** Stores roster records as the form would read them, and matches nobody. Gives their ids. */
export const addRecords = (team, people) =>
  insertRecords(
    db(),
    team.id,
    people.map((typed) => ({ ...rosterEntrySchema.parse(typed), isJoined: false })),
  );

export const addRecord = async (team, typed) => (await addRecords(team, [typed]))[0];
