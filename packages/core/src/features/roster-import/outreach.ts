import type { Transaction } from '../../platform/runtime';
import type { Plan } from './plan-import';

/**
 * What ends with a record or its address, and what undoing brings back: invitation links, which
 * are hashes, and addresses that members supplied. Each is its table's row.
 */
export interface Outreach {
  links: object[];
  suggestions: object[];
}

export const readOutreach = async (tx: Transaction, plan: Plan): Promise<Outreach> => {
  const removed = plan.removed.map(({ id }) => id);
  const moved = plan.changed.flatMap(({ before, fields }) =>
    fields.includes('email') ? before.id : [],
  );
  return {
    links: await tx.$queryRaw<object[]>`
      SELECT l.*, (SELECT email FROM roster_records WHERE id = l.record_id)
      FROM invitation_links l WHERE record_id = ANY (${[...removed, ...moved]}::uuid[])`,
    suggestions: await tx.$queryRaw<object[]>`
      SELECT * FROM address_suggestions WHERE record_id = ANY (${removed}::uuid[])`,
  };
};

/** A link comes back only to a record that again has the address it was mailed to. */
export const restoreOutreach = async (tx: Transaction, teamId: string, was: Outreach) => {
  await tx.$executeRaw`
    WITH revived AS (
      SELECT l.*, link ->> 'email' AS email
      FROM json_array_elements(${JSON.stringify(was.links)}::json) link,
        json_populate_record(NULL::invitation_links, link) l
      WHERE link ->> 'email' = (SELECT email FROM roster_records WHERE id = l.record_id)),
    links AS (
      INSERT INTO invitation_links
        (token_hash, record_id, inviter_id, shared_token, expires_at, spent_at, renewed_at)
      SELECT token_hash, record_id, (SELECT id FROM memberships WHERE id = inviter_id),
        shared_token, expires_at, spent_at, renewed_at
      FROM revived ON CONFLICT DO NOTHING)
    UPDATE invitations
    SET record_id = ((SELECT jsonb_object_agg(email, record_id) FROM revived) ->> email)::uuid
    WHERE team_id = ${teamId}::uuid AND record_id IS NULL AND pasted_name IS NULL`;
  await tx.$executeRaw`
    INSERT INTO address_suggestions
    SELECT * FROM json_populate_recordset(
      NULL::address_suggestions, ${JSON.stringify(was.suggestions)}::json) s
    WHERE (SELECT true FROM memberships WHERE id = s.member_id) ON CONFLICT DO NOTHING`;
};
