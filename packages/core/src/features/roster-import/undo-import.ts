import * as z from 'zod';

import { AppError } from '@alumni/domain/errors';
import { noInput, recordId } from '@alumni/domain/fields';
import { IMPORT_TIMEOUT_MS, ROSTER_FIELDS } from '@alumni/domain/roster';
import type { LastImport } from '@alumni/domain/roster-import';

import { defineRead, defineWrite } from '../../platform/operation';
import { db } from '../../platform/runtime';
import {
  type StoredEntry,
  estimateExportBytes,
  inTurns,
  keepSnapshot,
  linkRecords,
  lockRoster,
  matchEveryone,
  readWholeRoster,
  waitInLine,
} from '../roster';
import { restoreMatchHistory, unmatchRecords } from './match-history';
import { restoreOutreach } from './outreach';
import { type UndoSteps, digestOf } from './undo-steps';
import { type LateWork, requireRoom, writeRecords } from './write-records';

export const getLastImport = defineRead({
  access: 'roster.manage',
  input: noInput,
  run: async ({ teamId }): Promise<{ last: LastImport | null }> => {
    const last = await db().rosterImport.findUnique({
      where: { teamId },
      select: { id: true, added: true, changed: true, removed: true, createdAt: true },
    });
    return { last: last && { ...last, createdAt: last.createdAt.toISOString() } };
  },
});

/** Whatever was edited, and whoever joined, after the import stays as it is now. */
const planUndo = async (steps: UndoSteps, stored: StoredEntry[]) => {
  const links = new Map(steps.linked.map((link) => [link.recordId, link]));
  const changes = new Map(steps.changed.map((change) => [change.id, change]));
  const undo = {
    deleted: [] as StoredEntry[],
    updated: [] as StoredEntry[],
    unlinked: [] as StoredEntry[],
    kept: 0,
  };

  for await (const records of inTurns(stored)) {
    for (const record of records) {
      const link = links.get(record.id);
      const isItsLink = link?.memberId === record.memberId;
      const reverted = { ...record, isJoined: isItsLink ? link.wasJoined : record.isJoined };
      if (steps.added[record.id]) {
        const isUntouched =
          digestOf(reverted) === steps.added[record.id] && (isItsLink || !record.memberId);
        if (isUntouched) undo.deleted.push(record);
        else undo.kept++;
        continue;
      }
      const { before = {}, after = {} } = changes.get(record.id) ?? {};
      const fields = ROSTER_FIELDS.filter((field) => field in after);
      const asImported = fields.filter((field) => reverted[field] === after[field]);
      Object.assign(
        reverted,
        Object.fromEntries(asImported.map((field) => [field, before[field]])),
      );
      if (asImported.length > 0) undo.updated.push(reverted);
      if (asImported.length < fields.length) undo.kept++;
      if (isItsLink) undo.unlinked.push(reverted);
    }
  }
  return undo;
};

const restoreLinks = async (work: LateWork, steps: UndoSteps, unlinked: StoredEntry[]) => {
  const { tx, teamId } = work;
  await unmatchRecords(tx, teamId, unlinked);
  await restoreMatchHistory(tx, teamId, steps.history);
  await linkRecords(
    work,
    teamId,
    steps.removed.flatMap(({ id, memberId }) => (memberId ? { recordId: id, memberId } : [])),
  );
  await matchEveryone(work, teamId);
};

export const undoImport = defineWrite({
  name: 'undo-import',
  access: 'roster.manage',
  input: z.object({ importId: recordId }),
  teamLock: 'late',
  timeoutMs: IMPORT_TIMEOUT_MS,
  prepare: async ({ teamId }) => {
    const [last] = await db().$queryRaw<{ bytes: number }[]>`
      SELECT octet_length(steps) AS bytes FROM roster_imports WHERE team_id = ${teamId}::uuid`;
    return waitInLine((last?.bytes ?? 0) + (await estimateExportBytes(db(), teamId)));
  },
  discard: (leaveLine) => Promise.resolve(leaveLine()),
  run: async (work) => {
    const { tx, teamId, input, prepared: leaveLine } = work;
    await lockRoster(tx, teamId);
    const last = await tx.rosterImport.findFirst({ where: { teamId, id: input.importId } });
    if (!last)
      throw new AppError(
        'conflict',
        'That import has been undone already, or a later one has followed it.',
      );

    const steps = JSON.parse(last.steps) as UndoSteps;
    const stored = await readWholeRoster(tx, teamId);
    const { deleted, updated, unlinked, kept } = await planUndo(steps, stored);
    const writes = { inserted: steps.removed, updated, deleted };
    await requireRoom(stored, writes);
    await keepSnapshot(tx, teamId, inTurns(stored));
    await writeRecords(work, writes);
    await restoreLinks(work, steps, unlinked);
    await restoreOutreach(tx, teamId, steps.outreach);
    await tx.rosterImport.deleteMany({ where: { teamId } });
    leaveLine();
    return { kept };
  },
});
