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

/** Records on which, or on whose rows elsewhere, someone's leaving would write. */
const tiedToMembers = async ({ tx, teamId }: LateWork) => {
  const tied = await tx.$queryRaw<{ id: string }[]>`
    SELECT tie.id FROM memberships m JOIN (
      SELECT id, membership_id FROM roster_records
      UNION ALL SELECT id, second_record_of FROM roster_records
      UNION ALL SELECT record_id, membership_id FROM roster_mismatches
      UNION ALL SELECT record_id, member_id FROM address_suggestions
      UNION ALL SELECT record_id, inviter_id FROM invitation_links) tie ON tie.membership_id = m.id
    WHERE m.team_id = ${teamId}::uuid AND tie.membership_id IS NOT NULL`;
  return new Set(tied.map(({ id }) => id));
};

/**
 * Ends holding the team's lock. Records tied to members come last, so that leaving or being
 * removed neither waits for all the others nor deadlocks with this.
 */
export const writeRecords = async (work: LateWork, { inserted, updated, deleted }: Writes) => {
  const { tx, teamId } = work;
  const tied = await tiedToMembers(work);
  const change = async (ofMembers: boolean) => {
    const isDue = ({ id }: StoredEntry) => tied.has(id) === ofMembers;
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
