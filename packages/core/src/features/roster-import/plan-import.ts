import { createHash } from 'node:crypto';

import {
  PLACE_FIELDS,
  ROSTER_FIELDS,
  ROSTER_TEXT_LIMITS,
  type RosterField,
  namesOf,
  shareName,
  shownYearOf,
} from '@alumni/domain/roster';
import type { ImportMode } from '@alumni/domain/roster-import';

import { type StoredEntry, inTurns } from '../roster';
import type { RosterFile } from './file/read-roster-file';
import type { RowEntry } from './file/read-row';
import { quoted } from './file/row-reader';
import { pairRecords } from './pair-records';
import { type Writes, requireRoom } from './write-records';

export interface Update {
  before: StoredEntry;
  after: StoredEntry;
  fields: RosterField[];
}

/** What an import would do to a roster. */
export interface Plan {
  added: StoredEntry[];
  changed: Update[];
  removed: StoredEntry[];
  unchanged: number;
}

/** An admin's notes are added to, never written over. Null if the new lines do not fit. */
const addedNotes = (kept: string | null, told: string) => {
  const lines = new Set(kept?.split('\n'));
  const notes = [kept ?? [], told.split('\n').filter((line) => !kept || !lines.has(line))]
    .flat()
    .join('\n');
  return notes.length <= ROSTER_TEXT_LIMITS.notes ? notes : null;
};

/** A list from someone's playing days does not undo a change of name. */
const givesFormerName = (row: RowEntry, { name, formerName }: StoredEntry) => {
  if (!formerName || row.formerName || row.name === name) return false;
  const [given, [now, ...former]] = [namesOf(row.name, null), namesOf(name, formerName)];
  return shareName(given, former) && !(now && shareName(given, [now]));
};

/** Few files have these, backups from before they existed included, so lacking them erases nothing. */
const RARELY_TOLD = ['formerName', 'phone', 'notes'] as const;

const erasableFields = ({ table }: RosterFile, mode: ImportMode) =>
  new Set<RosterField>(
    mode === 'merge'
      ? []
      : ROSTER_FIELDS.filter(
          (field) => !RARELY_TOLD.some((rare) => rare === field && !table?.columnsOf(rare).length),
        ),
  );

export const writesOf = ({ added, changed, removed }: Plan): Writes => ({
  inserted: added,
  updated: changed.map(({ after }) => after),
  deleted: removed,
});

export const planImport = async (
  file: RosterFile,
  stored: StoredEntry[],
  mode: ImportMode,
): Promise<Plan> => {
  const { pairs, lookalikes } = await pairRecords(
    file.rows.map(({ entry }) => entry),
    stored,
  );
  const erasable = erasableFields(file, mode);
  const plan: Plan = { added: [], changed: [], removed: [], unchanged: 0 };
  const doubt = (number: number, { name }: RowEntry, message: string) =>
    file.problems.add(number, [], name, [{ isError: false, message, columns: [] }]);

  const update = (number: number, row: RowEntry, before: StoredEntry) => {
    const told = ROSTER_FIELDS.filter((field) => row[field] !== null || erasable.has(field));
    const after: StoredEntry = {
      ...before,
      ...Object.fromEntries(told.map((field) => [field, row[field]])),
    };
    // Even in replacing, only a cell that says so brings the dead back among those who are invited.
    after.stillAlive = row.stillAlive ?? before.stillAlive;
    // An export leaves hidden places blank, and importing it must not erase them.
    if (before.hidesPlaces) for (const field of PLACE_FIELDS) after[field] ??= before[field];
    after.isJoined = before.isJoined || row.isJoined;
    if (mode === 'merge' && givesFormerName(row, before)) after.name = before.name;
    if (row.notes && !erasable.has('notes')) {
      const notes = addedNotes(before.notes, row.notes);
      if (!notes)
        doubt(number, row, 'The notes of this record are full, so they stay as they are.');
      after.notes = notes ?? before.notes;
    }
    const fields = ROSTER_FIELDS.filter((field) => after[field] !== before[field]);
    if (fields.length > 0) plan.changed.push({ before, after, fields });
    else plan.unchanged++;
  };

  for await (const rows of inTurns(file.rows)) {
    for (const { number, entry } of rows) {
      const [record, lookalike] = [pairs.get(entry), lookalikes.get(entry)];
      if (record) update(number, entry, record);
      else
        plan.added.push({
          id: crypto.randomUUID(),
          memberId: null,
          ...entry,
          stillAlive: entry.stillAlive ?? true,
        });
      if (!lookalike) continue;
      const year = shownYearOf(lookalike) ?? 'no year';
      doubt(
        number,
        entry,
        `${quoted(entry.name)} would be added, but may be the ${quoted(lookalike.name)} (${year}) who is on the roster.`,
      );
    }
  }

  const paired = new Set(pairs.values());
  if (mode === 'replace' && file.rows.length > 0)
    plan.removed = stored.filter((record) => !paired.has(record));
  await requireRoom(stored, writesOf(plan));
  return plan;
};

/** Stands for all that a plan would overwrite or remove. */
export const effectOf = async ({ changed, removed }: Plan): Promise<string> => {
  const effect = createHash('sha256');
  for await (const updates of inTurns(changed))
    for (const { before, fields } of updates)
      effect.update(JSON.stringify([before.id, fields.map((field) => before[field])]));
  for await (const entries of inTurns(removed))
    for (const { id, isJoined } of entries) effect.update(`${id} ${isJoined}`);
  return effect.digest('base64url');
};
