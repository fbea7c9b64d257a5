import * as z from 'zod';

import { Prisma } from '@alumni/db';
import { type PastedPerson, pastedPeopleSchema } from '@alumni/domain/invitations';
import { type RosterSelection, rosterSelectionSchema } from '@alumni/domain/roster';

import { isSelected } from '../roster';

/** Exactly one of the two is given. */
export const audienceSchema = z
  .object({ people: pastedPeopleSchema.optional(), selection: rosterSelectionSchema.optional() })
  .refine(
    ({ people, selection }) => !people !== !selection,
    'Give either some people or a selection of records',
  );

/** A query for the people a send is about, with the columns that `selected` has. */
export type Audience = Prisma.Sql;

/** Recent classes first, if the day's limit leaves some out: their addresses are the likeliest to work. */
export const selected = (teamId: string, selection: RosterSelection): Audience => Prisma.sql`
  SELECT coalesce(-r.shown_year, 0) AS turn, r.id AS record_id, r.name, r.shown_year AS year, r.email,
    r.still_alive, r.is_joined, false AS needs_record
  FROM roster_records r WHERE ${isSelected(teamId, selection)}`;

/** Everyone on the roster who has had a letter and not taken it up. `among` narrows invitations `i`. */
export const alreadyInvited = (teamId: string, among = Prisma.sql`true`): Audience => Prisma.sql`
  SELECT coalesce(-r.shown_year, 0) AS turn, r.id AS record_id, r.name, r.shown_year AS year, r.email,
    r.still_alive, r.is_joined, false AS needs_record
  FROM invitations i, LATERAL (SELECT * FROM roster_records WHERE id = i.record_id OFFSET 0) r
  WHERE i.team_id = ${teamId}::uuid AND i.sent_count > 0 AND i.accepted_at IS NULL AND ${among}
    AND i.email = r.email AND NOT r.is_joined`;

/**
 * Someone pasted in is the record with their address, or else the only one of their name if that
 * has no address, or else new. "IS TRUE" keeps the planner, which takes a roster just imported for
 * tiny, on the index of addresses.
 */
const pasted = (teamId: string, people: PastedPerson[]): Audience => Prisma.sql`
  WITH given AS (
    SELECT * FROM ROWS FROM (json_to_recordset(${JSON.stringify(people)}::json)
      AS (name text, email text, "classYear" int)) WITH ORDINALITY AS given (name, email, year, turn)),
  lone AS MATERIALIZED (
    SELECT jsonb_object_agg(name, id) AS by_name FROM (
      SELECT lower(name) AS name, min(id::text) AS id FROM roster_records
      WHERE team_id = ${teamId}::uuid AND (lower(name) IN (SELECT lower(name) FROM given)) IS TRUE
      GROUP BY 1 HAVING count(*) = 1 AND count(email) = 0) names)
  SELECT g.turn, r.id AS record_id, coalesce(r.name, g.name) AS name,
    coalesce(r.shown_year, g.year) AS year, g.email, r.still_alive IS NOT FALSE AS still_alive,
    r.is_joined IS TRUE AS is_joined, r.email IS NULL AS needs_record
  FROM given g LEFT JOIN LATERAL (
    (SELECT id, name, shown_year, email, still_alive, is_joined FROM roster_records
      WHERE email = g.email AND (team_id = ${teamId}::uuid) IS TRUE
      ORDER BY lower(name) = lower(g.name) DESC, id)
    UNION ALL
    SELECT id, name, shown_year, email, still_alive, is_joined FROM roster_records
      WHERE id = ((SELECT by_name FROM lone) ->> lower(g.name))::uuid
        AND (shown_year = g.year) IS NOT FALSE
    LIMIT 1) r ON true`;

export const audienceOf = (
  teamId: string,
  { people, selection }: z.output<typeof audienceSchema>,
) => (selection ? selected(teamId, selection) : pasted(teamId, people ?? []));
