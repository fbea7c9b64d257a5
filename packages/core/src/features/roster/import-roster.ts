import * as z from 'zod';

import { AppError } from '@alumni/domain/errors';
import { IMPORT_TIMEOUT_MS, type RosterEntry, WHOLE_ROSTER } from '@alumni/domain/roster';

import { type Work, defineWrite } from '../../platform/operation';
import { type Transaction, db } from '../../platform/runtime';
import { type Person, carryJoined, personOf } from './carry-joined';
import { estimateExportBytes } from './export-size';
import { linkRecords } from './link-records';
import { matchEveryone } from './match-members';
import { readUpload, uploadInput } from './read-upload';
import { lockRoster } from './roster-access';
import { snapshotRoster } from './snapshots';
import { insertRecords, readEntries } from './store-records';
import { waitInLine } from './wait-in-line';

/** Keeps a snapshot and empties the roster. Only who was on it stays in memory. */
const retireRoster = async (tx: Transaction, teamId: string) => {
  const people: Person[] = [];
  for await (const entries of readEntries(tx, teamId, WHOLE_ROSTER)) {
    people.push(...entries.map((entry) => personOf(entry, entry.memberId)));
  }
  await snapshotRoster(tx, teamId);
  await tx.rosterRecord.deleteMany({ where: { teamId } });
  return people;
};

export const replaceRoster = async (
  { tx, changes }: Work,
  teamId: string,
  entries: RosterEntry[],
) => {
  await lockRoster(tx, teamId);
  const carried = await carryJoined(await retireRoster(tx, teamId), entries);
  const ids = await insertRecords(
    tx,
    teamId,
    entries.map((entry) => (carried.has(entry) ? { ...entry, isJoined: true } : entry)),
  );
  const links = entries.flatMap((entry, at) => {
    const [recordId, memberId] = [ids[at], carried.get(entry)?.memberId];
    return recordId && memberId ? { recordId, memberId } : [];
  });
  await linkRecords({ tx, changes }, teamId, links);
  await matchEveryone({ tx, changes }, teamId);
  changes.toTeam(teamId, 'roster');
  return {
    imported: entries.length,
    matched: await tx.rosterRecord.count({ where: { teamId, membershipId: { not: null } } }),
  };
};

export const importRoster = defineWrite({
  name: 'import-roster',
  access: 'roster.manage',
  // In the address, the checksum also tells one file's receipt from another's.
  input: uploadInput.extend({ checksum: z.string('Please preview the file first') }),
  timeoutMs: IMPORT_TIMEOUT_MS,
  prepare: async (context) => {
    const { teamId, input } = context;
    const leaveLine = await waitInLine(input.file.size + (await estimateExportBytes(db(), teamId)));
    try {
      const { entries, errors, checksum } = await readUpload(context);
      if (errors[0]) throw new AppError('invalid', errors[0]);
      if (checksum !== input.checksum)
        throw new AppError(
          'conflict',
          'The file has changed since its preview. Please choose it again.',
        );
      return { entries, leaveLine };
    } catch (error) {
      leaveLine();
      throw error;
    }
  },
  discard: ({ leaveLine }) => Promise.resolve(leaveLine()),
  run: ({ tx, changes, teamId, prepared: { entries, leaveLine } }) =>
    replaceRoster({ tx, changes }, teamId, entries).finally(leaveLine),
});
