import { AppError } from '@alumni/domain/errors';
import { ROSTER_LIMITS } from '@alumni/domain/roster';
import { countOf } from '@alumni/domain/text';

import type { Work } from '../../platform/operation';
import {
  type StoredEntry,
  deleteRecords,
  insertRecords,
  requireFileToFit,
  updateRecords,
} from '../roster';

/** A long write to a roster, which takes the team's lock only near its end. */
export interface LateWork extends Work {
  teamId: string;
  holdTeam: () => Promise<void>;
}

export interface Writes {
  inserted: StoredEntry[];
  updated: StoredEntry[];
  deleted: StoredEntry[];
}

/** Refuses writes that would take a roster past its limits. */
export const requireRoom = async (
  stored: StoredEntry[],
  { inserted, updated, deleted }: Writes,
) => {
  const gone = new Set([...updated, ...deleted].map(({ id }) => id));
  const result = [...stored.filter(({ id }) => !gone.has(id)), ...updated, ...inserted];
  if (result.length > ROSTER_LIMITS.records) {
    throw new AppError(
      'too_large',
      `That would make ${countOf(result.length, 'record')}. A roster holds at most ${countOf(ROSTER_LIMITS.records, 'record')}.`,
    );
  }
  await requireFileToFit(result);
};

/**
 * Ends holding the team's lock. Members' records come
 * last, so that leaving or being removed does not wait for all the others.
 */
export const writeRecords = async (work: LateWork, { inserted, updated, deleted }: Writes) => {
  const { tx, teamId } = work;
  const change = async (ofMembers: boolean) => {
    const isDue = ({ memberId }: StoredEntry) => (memberId !== null) === ofMembers;
    await updateRecords(tx, teamId, updated.filter(isDue));
    await deleteRecords(
      tx,
      teamId,
      deleted.filter(isDue).map(({ id }) => id),
    );
  };
  await insertRecords(tx, teamId, inserted);
  await change(false);
  await work.holdTeam();
  await change(true);
  work.changes.toTeam(teamId, 'roster');
};
