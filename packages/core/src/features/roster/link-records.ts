import type { Work } from '../../platform/operation';

export interface Link {
  recordId: string;
  memberId: string;
}

/**
 * Marks records Joined and gives them their members, passing over any pair in which either side
 * is taken or gone. Says how many it linked.
 */
export const linkRecords = async ({ tx, changes }: Work, teamId: string, links: Link[]) => {
  if (links.length === 0) return 0;
  // The planner takes a new team or roster for tiny. "IS TRUE" keeps it from trying every pair on
  // every member or record of the team.
  const count = await tx.$executeRaw`
    WITH pair AS MATERIALIZED (
      SELECT record_id, member_id FROM unnest(
        ${links.map(({ recordId }) => recordId)}::uuid[],
        ${links.map(({ memberId }) => memberId)}::uuid[]) wanted (record_id, member_id)
      JOIN memberships m ON m.id = member_id AND (m.team_id = ${teamId}::uuid) IS TRUE
      WHERE (SELECT id FROM roster_records WHERE membership_id = member_id) IS NULL
      FOR KEY SHARE OF m)
    UPDATE roster_records r
    SET is_joined = true, was_linked = true, membership_id = pair.member_id, second_record_of = NULL
    FROM pair WHERE r.id = pair.record_id
      AND (r.team_id = ${teamId}::uuid AND r.membership_id IS NULL) IS TRUE`;
  if (count > 0) changes.toTeam(teamId, 'roster');
  return count;
};

/** Takes the member and the Joined mark off a record. */
export const unlinkRecord = async ({ tx, changes }: Work, teamId: string, recordId: string) => {
  await tx.rosterRecord.updateMany({
    where: { id: recordId, teamId },
    data: {
      membershipId: null,
      secondRecordOf: null,
      isJoined: false,
      wasLinked: false,
      wasHiding: false,
    },
  });
  changes.toTeam(teamId, 'roster', 'members');
};

/** Unlinks a record, and keeps matching from pairing it with that member again. */
export const undoMatch = async (work: Work, teamId: string, recordId: string): Promise<void> => {
  const { tx } = work;
  const record = await tx.rosterRecord.findFirst({ where: { id: recordId, teamId } });
  const membershipId = record?.membershipId ?? record?.secondRecordOf;
  if (membershipId)
    await tx.rosterMismatch.createMany({ data: { recordId, membershipId }, skipDuplicates: true });
  await unlinkRecord(work, teamId, recordId);
};

/**
 * For someone who knows, as matching cannot: it overrules an earlier "no", and the member lets go
 * of any other record. False if the record is gone or is another member's.
 */
export const linkRecord = async (work: Work, teamId: string, link: Link): Promise<boolean> => {
  const { tx } = work;
  const { recordId, memberId: membershipId } = link;
  const [record] = await tx.$queryRaw<{ memberId: string | null }[]>`
    SELECT membership_id AS "memberId" FROM roster_records
    WHERE id = ${recordId}::uuid AND team_id = ${teamId}::uuid FOR NO KEY UPDATE`;
  if (record?.memberId !== null) return record?.memberId === membershipId;

  const other = await tx.rosterRecord.findFirst({ where: { teamId, membershipId } });
  if (other) await undoMatch(work, teamId, other.id);
  await tx.rosterMismatch.deleteMany({ where: { recordId, membershipId } });
  return (await linkRecords(work, teamId, [link])) === 1;
};

/** A member whose linked record has gone gets the second one that 0.1.0 left them, if any. */
export const promoteSecondRecords = async (work: Work, teamId: string): Promise<void> => {
  const links = await work.tx.$queryRaw<Link[]>`
    SELECT DISTINCT ON (second_record_of) id AS "recordId", second_record_of AS "memberId"
    FROM roster_records WHERE team_id = ${teamId}::uuid AND second_record_of IS NOT NULL
    ORDER BY second_record_of, id`;
  await linkRecords(work, teamId, links);
};
