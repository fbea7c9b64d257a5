import * as z from 'zod';

import { Prisma } from '@alumni/db';
import { changedMeanwhile, replacesUnseen } from '@alumni/domain/edits';
import { AppError } from '@alumni/domain/errors';
import { recordId } from '@alumni/domain/fields';
import {
  ROSTER_TEXT_LIMITS,
  type RosterRecord,
  mergeEntries,
  mergeSchema,
  onlyRecords,
  recordEditSchema,
  shownYearOf,
} from '@alumni/domain/roster';

import { type Work, defineRead, defineWrite } from '../../platform/operation';
import { type Transaction, selectRows } from '../../platform/runtime';
import { requireRosterToFit } from './export-size';
import { handDown } from './hand-down';
import { linkRecord, linkRecords, promoteSecondRecords, undoMatch } from './link-records';
import { matchNewRecord, matchOne } from './match-members';
import { recordJson } from './record-privacy';
import { lockRoster } from './roster-access';
import { type StoredEntry, deleteRecords, readFewEntries, updateRecords } from './store-records';

const noSuchRecord = () => new AppError('not_found', 'That record is no longer on the roster.');

const requireRecord = async (tx: Transaction, teamId: string, id: string) => {
  const [entry] = await readFewEntries(tx, teamId, onlyRecords([id]));
  if (!entry) throw noSuchRecord();
  return entry;
};

const afterSave = async (work: Work, teamId: string, entry: StoredEntry) => {
  await requireRosterToFit(work.tx, teamId);
  await matchNewRecord(work, teamId, { ...entry, shownYear: shownYearOf(entry) });
  work.changes.toTeam(teamId, 'roster', 'members');
};

/** A form holds a year as text, and a blank as empty text. */
const asTyped = (fields: object) =>
  Object.fromEntries(Object.entries(fields).map(([name, value]) => [name, String(value ?? '')]));

/** An open form follows its record by this, since a change may take it out of the list. */
export const getRosterRecord = defineRead({
  access: 'roster.manage',
  input: z.object({ recordId }),
  run: async ({ teamId, input }) => {
    const [row] = await selectRows<{ record: RosterRecord }>(
      Prisma.sql`
      SELECT ${recordJson({ isAdmin: true })} AS record FROM roster_records r
      WHERE r.id = ${input.recordId} AND r.team_id = ${teamId}`,
      'roster-record',
    );
    if (!row) throw noSuchRecord();
    return row.record;
  },
});

export const editRosterRecord = defineWrite({
  name: 'edit-roster-record',
  access: 'roster.manage',
  input: recordEditSchema,
  run: async ({ tx, changes, teamId, input }) => {
    await lockRoster(tx, teamId);
    const stored = await requireRecord(tx, teamId, input.recordId);
    if (input.base && replacesUnseen(asTyped(stored), asTyped(input.changes), asTyped(input.base)))
      throw changedMeanwhile('This record');
    const edited = { ...stored, ...input.changes };
    await updateRecords(tx, teamId, [edited]);
    await afterSave({ tx, changes }, teamId, edited);
  },
});

export const mergeRosterRecords = defineWrite({
  name: 'merge-roster-records',
  access: 'roster.manage',
  input: mergeSchema,
  run: async ({ tx, changes, teamId, input: { keepId, dropId } }) => {
    await lockRoster(tx, teamId);
    const kept = await requireRecord(tx, teamId, keepId);
    const dropped = await requireRecord(tx, teamId, dropId);
    if (kept.memberId && dropped.memberId) {
      throw new AppError(
        'conflict',
        'These records are linked to two different members. Undo the wrong match first.',
      );
    }
    const merged = mergeEntries(kept, dropped);
    if ((merged.notes?.length ?? 0) > ROSTER_TEXT_LIMITS.notes) {
      throw new AppError(
        'too_large',
        'What these records disagree on would not fit in the notes. Please shorten one of them first.',
      );
    }

    await updateRecords(tx, teamId, [merged]);
    await handDown(tx, teamId, dropped, merged);
    await deleteRecords(tx, teamId, [dropId]);
    if (dropped.memberId)
      await linkRecords({ tx, changes }, teamId, [
        { recordId: keepId, memberId: dropped.memberId },
      ]);
    await afterSave({ tx, changes }, teamId, merged);
  },
});

export const linkRosterRecord = defineWrite({
  name: 'link-roster-record',
  access: 'roster.manage',
  input: z.object({ recordId, memberId: recordId }),
  run: async ({ tx, changes, teamId, input }) => {
    await lockRoster(tx, teamId);
    await requireRecord(tx, teamId, input.recordId);
    if (!(await tx.membership.count({ where: { id: input.memberId, teamId } })))
      throw new AppError('not_found', 'That person is no longer on the team.');
    const other = await tx.rosterRecord.findFirst({
      where: { membershipId: input.memberId, id: { not: input.recordId } },
    });
    if (other) {
      throw new AppError(
        'conflict',
        `That member is already linked to the record of ${other.name}. Merge the two records, or undo that match first.`,
      );
    }
    if (!(await linkRecord({ tx, changes }, teamId, input)))
      throw new AppError(
        'conflict',
        'This record is linked to another member. Undo that match first.',
      );
  },
});

export const undoRosterMatch = defineWrite({
  name: 'undo-roster-match',
  access: 'roster.manage',
  /** `memberId` is the member that the admin saw on the record. */
  input: z.object({ recordId, memberId: recordId.nullable() }),
  run: async ({ tx, changes, teamId, input }) => {
    await lockRoster(tx, teamId);
    const { memberId } = await requireRecord(tx, teamId, input.recordId);
    if (memberId !== null && memberId !== input.memberId)
      throw new AppError('conflict', 'This record has been linked to someone else meanwhile.');
    await undoMatch({ tx, changes }, teamId, input.recordId);
    await promoteSecondRecords({ tx, changes }, teamId);
    // The member's right record may have been passed over while they had the wrong one.
    if (memberId) await matchOne({ tx, changes }, teamId, memberId);
  },
});
