import type { Transaction } from '../../platform/runtime';
import type { StoredEntry } from './store-records';

/** Moves what would be deleted with a merged record to the one that is kept, once that is saved. */
export const handDown = async (
  tx: Transaction,
  teamId: string,
  dropped: StoredEntry,
  kept: StoredEntry,
) => {
  const move = { where: { recordId: dropped.id }, data: { recordId: kept.id } };
  if (dropped.email === kept.email) {
    await tx.invitationLink.updateMany(move);
    await tx.invitation.updateMany({ ...move, where: { ...move.where, teamId } });
  }
  await tx.invitationClaim.updateMany(move);
  await tx.$executeRaw`
    UPDATE address_suggestions SET record_id = ${kept.id}::uuid
    WHERE record_id = ${dropped.id}::uuid AND member_id NOT IN (
      SELECT member_id FROM address_suggestions WHERE record_id = ${kept.id}::uuid)`;
  await tx.$executeRaw`
    INSERT INTO roster_mismatches (record_id, membership_id)
    SELECT ${kept.id}::uuid, membership_id FROM roster_mismatches WHERE record_id = ${dropped.id}::uuid
    ON CONFLICT DO NOTHING`;
  await tx.$executeRaw`
    UPDATE roster_records kept
    SET was_linked = kept.was_linked OR r.was_linked, was_hiding = kept.was_hiding OR r.was_hiding,
      second_record_of = CASE WHEN kept.membership_id IS NULL
        THEN coalesce(kept.second_record_of, r.second_record_of) END
    FROM roster_records r WHERE kept.id = ${kept.id}::uuid AND r.id = ${dropped.id}::uuid`;
};
