import type { Transaction } from '../../platform/runtime';
import { type StoredEntry, hidesPlaces } from '../roster';

/** What a record knows of members besides its own. No file holds it, so undoing has to. */
export interface MatchHistory {
  id: string;
  wasLinked: boolean;
  wasHiding: boolean;
  secondRecordOf: string | null;
  /** The wrong matches that an admin has undone. */
  notMemberIds: string[];
}

export const readMatchHistory = (tx: Transaction, teamId: string) =>
  tx.$queryRaw<MatchHistory[]>`
    SELECT id, was_linked AS "wasLinked", second_record_of AS "secondRecordOf",
      ${hidesPlaces(teamId)} AS "wasHiding",
      ARRAY(SELECT membership_id::text FROM roster_mismatches WHERE record_id = r.id) AS "notMemberIds"
    FROM roster_records r WHERE team_id = ${teamId}::uuid
      AND (was_linked OR id IN (SELECT record_id FROM roster_mismatches))`;

/** Takes their members off records, and gives each the Joined mark that it has here. */
export const unmatchRecords = (tx: Transaction, teamId: string, records: StoredEntry[]) =>
  tx.$executeRaw`
    UPDATE roster_records r SET membership_id = NULL, was_linked = false, is_joined = was.is_joined
    FROM unnest(${records.map(({ id }) => id)}::uuid[],
      ${records.map(({ isJoined }) => isJoined)}::boolean[]) was (id, is_joined)
    WHERE r.id = was.id AND r.team_id = ${teamId}::uuid`;

/** Members who have gone since are passed over. */
export const restoreMatchHistory = (tx: Transaction, teamId: string, history: MatchHistory[]) =>
  tx.$executeRaw`
    WITH restored AS (
      UPDATE roster_records r SET was_linked = was."wasLinked", was_hiding = was."wasHiding" IS TRUE,
        second_record_of = (SELECT id FROM memberships WHERE id = was."secondRecordOf")
      FROM json_to_recordset(${JSON.stringify(history)}::json)
        was (id uuid, "wasLinked" boolean, "wasHiding" boolean, "secondRecordOf" uuid, "notMemberIds" uuid[])
      WHERE r.id = was.id AND (r.team_id = ${teamId}::uuid AND r.membership_id IS NULL) IS TRUE
      RETURNING r.id, was."notMemberIds")
    INSERT INTO roster_mismatches (record_id, membership_id)
    SELECT restored.id, m.id FROM restored JOIN memberships m ON m.id = ANY ("notMemberIds")
    ON CONFLICT DO NOTHING`;
