import { parseAsInteger, parseAsString, parseAsStringLiteral } from 'nuqs/server';

import { ROSTER_SORTS } from '@alumni/domain/roster';

import { ROSTER_GROUPS, type RosterGroup } from './roster-groups';

export const rosterFilterParsers = {
  q: parseAsString.withDefault(''),
  sort: parseAsStringLiteral(ROSTER_SORTS).withDefault('best'),
};

export const yearSpanParsers = { from: parseAsInteger, to: parseAsInteger };

export const rosterTableParsers = {
  ...rosterFilterParsers,
  ...yearSpanParsers,
  show: parseAsStringLiteral(Object.keys(ROSTER_GROUPS) as RosterGroup[]).withDefault('everyone'),
  view: parseAsStringLiteral(['people', 'classes']).withDefault('people'),
};
