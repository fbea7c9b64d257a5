import { AppError } from '@alumni/domain/errors';
import { ROSTER_LIMITS } from '@alumni/domain/roster';
import { countOf } from '@alumni/domain/text';

import type { Work } from '../../platform/operation';
import {
  type PendingWrites,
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

export interface Writes extends PendingWrites {
  inserted: StoredEntry[];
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

/** A record on which, or on whose rows elsewhere, someone's leaving would write. */
interface Tie {
  id: string;
  email: string | null;
  hasMember: boolean;
}

const readTies = async ({ tx, teamId }: LateWork) => {
  const ties = await tx.$queryRaw<Tie[]>`
    SELECT id, email, coalesce(membership_id, second_record_of) IS NOT NULL AS "hasMember"
    FROM roster_records WHERE id = ANY (ARRAY(
      SELECT tie.id FROM memberships m JOIN (
        SELECT id, membership_id FROM roster_records
        UNION ALL SELECT id, second_record_of FROM roster_records
        UNION ALL SELECT record_id, membership_id FROM roster_mismatches
        UNION ALL SELECT record_id, member_id FROM address_suggestions
        UNION ALL SELECT record_id, inviter_id FROM invitation_links) tie ON tie.membership_id = m.id
      WHERE m.team_id = ${teamId}::uuid AND tie.membership_id IS NOT NULL))`;
  return new Map(ties.map((tie) => [tie.id, tie]));
};

const change = async ({ tx, teamId }: LateWork, { updated, deleted }: PendingWrites) => {
  await updateRecords(tx, teamId, updated);
  await deleteRecords(
    tx,
    teamId,
    deleted.map(({ id }) => id),
  );
};

/**
 * Makes the writes that someone's leaving cannot meet, so that it neither waits for them nor
 * deadlocks with them. Gives the rest, for `finishWrites`.
 */
export const startWrites = async (work: LateWork, writes: Writes): Promise<PendingWrites> => {
  const ties = await readTies(work);
  // An update reaches rows elsewhere only by changing the address, which ends invitation links.
  const meetsMember = ({ id, email }: StoredEntry) => {
    const tie = ties.get(id);
    return !!tie && (tie.hasMember || tie.email !== email);
  };
  const those = (meeting: boolean) => ({
    updated: writes.updated.filter((entry) => meetsMember(entry) === meeting),
    deleted: writes.deleted.filter(({ id }) => ties.has(id) === meeting),
  });
  await insertRecords(work.tx, work.teamId, writes.inserted);
  await change(work, those(false));
  return those(true);
};

/** Takes the team's lock: from here to the commit, leaving and removal wait. */
export const finishWrites = async (work: LateWork, pending: PendingWrites) => {
  await work.holdTeam();
  await change(work, pending);
  work.changes.toTeam(work.teamId, 'roster', 'members');
};

export const writeRecords = async (work: LateWork, writes: Writes) =>
  finishWrites(work, await startWrites(work, writes));
