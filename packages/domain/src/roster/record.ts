import type { InvitationState } from '../invitations';
import type { MemberSummary } from '../members';
import type { Page } from '../paging';
import type { SearchReading } from '../search';
import { seasonYears, shortYear } from '../years';
import type { PrivateField, RosterTextField } from './columns';

/** What a row of a file, or the form, says about one person. */
export interface RosterEntry extends Record<RosterTextField, string | null> {
  name: string;
  classYear: number | null;
  stillAlive: boolean;
  isJoined: boolean;
}

export interface RosterRecord
  extends Omit<RosterEntry, PrivateField>, Partial<Pick<RosterEntry, PrivateField>> {
  id: string;
  shownYear: number | null;
  memberId: string | null;
  /** The hometown and likely location are null, whatever is stored. */
  hidesPlaces: boolean;
  /** It was linked to a member who is no longer on the team. */
  hasLeft: boolean;
  /** Says that a nudge has somewhere to go, without saying where. */
  hasAddress: boolean;
  /** A nudge has to wait until a week has passed. */
  wasJustInvited: boolean;
  /** For admins only, as the rest are. */
  invitation?: InvitationState;
  /** The member it is linked to or, if `memberId` is null, whose second record it is. */
  member?: MemberSummary | null;
}

/** As much of a record as it takes to recognise someone. */
export type RecordGlimpse = Pick<
  RosterRecord,
  'id' | 'name' | 'formerName' | 'shownYear' | 'position' | 'highSchool'
>;

/** Without a search, `best` is `newest`. */
export const ROSTER_SORTS = ['best', 'newest', 'oldest', 'name'] as const;

export type RosterSort = (typeof ROSTER_SORTS)[number];

export interface RosterPage extends Page<RosterRecord> {
  /** How many records the search finds. */
  total: number;
  rosterSize: number;
  search: SearchReading;
}

export interface RosterSnapshot {
  id: string;
  recordCount: number;
  createdAt: string;
}

/** The class year, or else the last season played. */
export const shownYearOf = ({ classYear, seasons }: Pick<RosterEntry, 'classYear' | 'seasons'>) =>
  classYear ?? seasonYears(seasons ?? '').at(-1) ?? null;

export const recordTitle = ({ name, shownYear }: Pick<RosterRecord, 'name' | 'shownYear'>) =>
  shownYear ? `${name} ${shortYear(shownYear)}` : name;
