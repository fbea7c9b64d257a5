export const JOINED_FILTERS = ['yes', 'no'] as const;

export interface RosterFilter {
  q: string;
  /** The first and last class. */
  from: number | null;
  to: number | null;
  /** "No" leaves out the dead, who are never counted as missing. So does `noAddress`. */
  joined: (typeof JOINED_FILTERS)[number] | null;
  noAddress: boolean;
  /** Their address bounced. */
  refused: boolean;
  memoriam: boolean;
}

export const NO_ROSTER_FILTER: RosterFilter = {
  q: '',
  from: null,
  to: null,
  joined: null,
  noAddress: false,
  refused: false,
  memoriam: false,
};

/** Records among those that the filter finds: the listed ones, or all but the listed ones. */
export interface RosterSelection extends RosterFilter {
  mode: 'only' | 'except';
  ids: string[];
  /** With `except`: the table's fingerprint of the records that the filter found at the time. */
  shown: string | null;
  /** The member whom a search such as "played with me" meant. */
  searcherId: string | null;
}

export const WHOLE_ROSTER: RosterSelection = {
  ...NO_ROSTER_FILTER,
  mode: 'except',
  ids: [],
  shown: null,
  searcherId: null,
};

export const onlyRecords = (ids: string[]): RosterSelection => ({
  ...WHOLE_ROSTER,
  mode: 'only',
  ids,
});
