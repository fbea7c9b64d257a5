import { Prisma } from '@alumni/db';
import { PLACE_FIELDS, PRIVATE_FIELDS, ROSTER_FIELDS } from '@alumni/domain/roster';

import { columnOf } from '../../platform/runtime';

export interface Viewer {
  teamId: string;
  isAdmin: boolean;
}

/** Whether the member of record `r` hides their places. The list is read once for a query. */
export const hidesPlaces = (teamId: string) => Prisma.sql`(
  coalesce(r.membership_id, r.second_record_of) IS NOT NULL
  AND coalesce(r.membership_id, r.second_record_of) IN (
    SELECT id FROM memberships WHERE team_id = ${teamId}::uuid AND hide_places))`;

const isAmong = (fields: readonly string[], field: string) => fields.includes(field);

const columnsFor = (isAdmin: boolean) =>
  ROSTER_FIELDS.filter((field) => isAdmin || !isAmong(PRIVATE_FIELDS, field))
    .map((field) =>
      isAmong(PLACE_FIELDS, field)
        ? `CASE WHEN NOT hider.hides THEN r.${columnOf(field)} END AS "${field}"`
        : `r.${columnOf(field)} AS "${field}"`,
    )
    .join(', ');

/** Record `r` as JSON: the `RosterRecord` that this viewer may have. */
export const recordJson = ({ isAdmin }: Pick<Viewer, 'isAdmin'>) => Prisma.sql`(
  SELECT row_to_json(record) FROM (
    SELECT r.id, r.shown_year AS "shownYear", r.membership_id AS "memberId",
      hider.hides AS "hidesPlaces", ${Prisma.raw(columnsFor(isAdmin))}
    FROM (SELECT coalesce((
      SELECT hide_places FROM memberships
      WHERE id = coalesce(r.membership_id, r.second_record_of)), false) AS hides OFFSET 0) hider
  ) record)`;
