import type { Page } from '../paging';
import type { Role } from '../permissions';
import type { ShownAnswers } from '../profiles';
import type { SearchReading } from '../search';
import type { MemberSummary, MemberType } from './member';

export const DIRECTORY_PAGE_SIZE = 48;

/** As a list's `type`: the type that has a search's best match, or else the first with anyone. */
export const FIRST_WITH_MATCHES = 'first';

/** What a search reads beyond the lines of a card. */
export interface MemberDetails {
  highSchool: string | null;
  seasons: string | null;
  awards: string | null;
  industries: string | null;
  interests: string | null;
  futureGoals: string | null;
}

/** A member in a list. Hidden places are null; the details come only with a search. */
export interface MemberCard extends MemberSummary, Partial<MemberDetails> {
  role: Role;
  playedAs: string | null;
  jerseys: string[];
  position: string | null;
  major: string | null;
  occupation: string | null;
  company: string | null;
  coachRole: string | null;
  isActiveCoach: boolean;
  openToMentoring: boolean;
  seekingMentorship: boolean;
  inMemoriam: boolean;
  hometown: string | null;
  location: string | null;
  /** From `near`, to the nearest mile; null without a pin. */
  miles?: number | null;
  /** Which of their places lies in the metro that the search names. */
  inMetro?: 'location' | 'hometown' | null;
}

export interface MemberPage extends Page<MemberCard> {
  total: number;
  /** What `total` would be for each type. */
  counts: Record<MemberType, number>;
  /** The names of the places that the filter's `near` and `place` refer to, by id. */
  placeLabels: Record<string, string>;
  search: SearchReading;
}

/** `photoId` is the current photo alone. What the member keeps from the one asking is null. */
export interface MemberProfile extends Omit<MemberCard, keyof ShownAnswers>, ShownAnswers {
  /** What the member asking shares with this one, as sentences. */
  inCommon: string[];
  /** Ways for the member asking to open a chat with this one. */
  starters: string[];
  /** By the member asking. */
  isBlocked: boolean;
}

export interface FacetChoice {
  /** What the filter takes: a year, a place id or the text itself. */
  value: string | number;
  label: string;
  count: number;
}

export interface FacetCounts {
  items: FacetChoice[];
  hasMore: boolean;
}
