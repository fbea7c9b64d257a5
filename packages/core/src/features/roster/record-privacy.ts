import { Prisma } from '@alumni/db';
import { PLACE_FIELDS, PRIVATE_FIELDS, ROSTER_FIELDS } from '@alumni/domain/roster';

import { columnOf } from '../../platform/runtime';
import { INVITATION_STATE, WAS_JUST_INVITED, invitationJoin } from '../invitation-states';
import { HIDES_PLACES, hidingMembers, memberSummaryOf } from '../members';

export interface Viewer {
  teamId: string;
  isAdmin: boolean;
  /** Whose teammates "played with me" finds. Without it, the phrase finds nobody. */
  memberId?: string;
}

const MEMBER_ID = Prisma.sql`coalesce(r.membership_id, r.second_record_of)`;

/** Whether the member of record `r` hides their places, or did on leaving. The list is read once for a query. */
export const hidesPlaces = (teamId: string) => Prisma.sql`(
  CASE WHEN ${MEMBER_ID} IS NULL THEN r.was_hiding ELSE ${MEMBER_ID} IN (${hidingMembers(teamId)}) END)`;

const isAmong = (fields: readonly string[], field: string) => fields.includes(field);

const columnsFor = (isAdmin: boolean) =>
  ROSTER_FIELDS.filter((field) => isAdmin || !isAmong(PRIVATE_FIELDS, field))
    .map((field) =>
      isAmong(PLACE_FIELDS, field)
        ? `CASE WHEN NOT hider.hides THEN r.${columnOf(field)} END AS "${field}"`
        : `r.${columnOf(field)} AS "${field}"`,
    )
    .join(', ');

const ADMIN_EXTRAS = Prisma.sql`, ${memberSummaryOf(MEMBER_ID)} AS member,
  (SELECT ${INVITATION_STATE} FROM (SELECT) one ${invitationJoin}) AS invitation`;

/** Record `r` as JSON: the `RosterRecord` that this viewer may have. */
export const recordJson = ({ isAdmin }: Pick<Viewer, 'isAdmin'>) => Prisma.sql`(
  SELECT row_to_json(record) FROM (
    SELECT r.id, r.shown_year AS "shownYear", r.membership_id AS "memberId",
      hider.hides AS "hidesPlaces", r.email IS NOT NULL AS "hasAddress",
      ${WAS_JUST_INVITED} AS "wasJustInvited",
      r.is_joined AND r.was_linked AND ${MEMBER_ID} IS NULL AS "hasLeft",
      ${Prisma.raw(columnsFor(isAdmin))} ${isAdmin ? ADMIN_EXTRAS : Prisma.empty}
    FROM (SELECT coalesce((
      SELECT ${HIDES_PLACES} FROM memberships m
      WHERE m.id = ${MEMBER_ID}), r.was_hiding) AS hides OFFSET 0) hider
  ) record)`;

const NO_PLACES = Object.fromEntries(PLACE_FIELDS.map((field) => [field, null]));

/** A record that was read whole, as an admin may see it. */
export const asAdminsSee = <Entry extends { hidesPlaces?: boolean }>(entry: Entry): Entry =>
  entry.hidesPlaces ? { ...entry, ...NO_PLACES } : entry;
