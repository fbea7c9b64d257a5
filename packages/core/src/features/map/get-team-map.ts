import { Prisma } from '@alumni/db';
import type { MapEvent, TeamMap } from '@alumni/domain/map';
import { type MemberFilter, memberFilterSchema } from '@alumni/domain/members';
import type { SearchTerm } from '@alumni/domain/search';

import { defineRead } from '../../platform/operation';
import { selectPrepared } from '../../platform/runtime';
import { closestSearch, searchConditions } from '../../platform/search';
import { defineTeamMemo } from '../../platform/team-memo';
import { MINUTE } from '../../platform/time';
import {
  HIDES_PLACES,
  type Viewer,
  matchingMembers,
  pinOf,
  readSearch,
  searchedMembers,
} from '../members';
import { upcomingEvents } from './map-rows';
import { HIDDEN, type Pins, UNPLACED, tallyPlaces } from './tally-places';

const recall = defineTeamMemo<TeamMap>({
  name: 'maps',
  parts: ['members', 'events'],
  // In pins: some thirty maps of 1,500 places.
  maxSize: 50_000,
  sizeOf: ({ places, events }, key) => 50 + places.length + 5 * events.length + key.length / 100,
  longestKeptMs: 10 * MINUTE,
  // Time alone changes a map only when an event ends.
  isCurrent: ({ events }) => events.every(({ overAt }) => Date.parse(overAt) > Date.now()),
});

const readMap = async (teamId: string, found: Prisma.Sql) => {
  const [row] = await selectPrepared<{ pins: Pins; events: MapEvent[] }>(Prisma.sql`
    SELECT ${upcomingEvents(teamId)} AS events, json_build_object(
      'student', array_agg(pin) FILTER (WHERE type = 'student'),
      'alumni', array_agg(pin) FILTER (WHERE type = 'alumni'),
      'coach', array_agg(pin) FILTER (WHERE type = 'coach')) AS pins
    FROM (${found}) found`);
  return { ...tallyPlaces(row?.pins ?? {}), events: row?.events ?? [] };
};

const buildMap = (filter: MemberFilter, terms: SearchTerm[], viewer: Viewer): Promise<TeamMap> => {
  const pins = Prisma.sql`m.type, CASE WHEN ${HIDES_PLACES} THEN ${HIDDEN}::int
    ELSE coalesce(${pinOf(filter.where)}, ${UNPLACED}) END AS pin`;
  const table = searchedMembers(viewer, filter.where);
  const select = (columns: Prisma.Sql, conditions: Prisma.Sql[]) =>
    matchingMembers(columns, { ...filter, onlyLiving: true }, viewer, conditions);
  return closestSearch({
    q: filter.q,
    terms,
    table,
    select,
    readPage: (kept) => readMap(viewer.teamId, select(pins, searchConditions(kept, table))),
    isEmpty: ({ totals }) => totals.members === 0,
  });
};

export const getTeamMap = defineRead({
  access: 'team.view',
  input: memberFilterSchema,
  run: ({ input, member }) => {
    const terms = readSearch(input.q);
    const build = () => buildMap(input, terms, member);
    const dependsOnViewer =
      input.teammates || terms.some(({ facts }) => facts.some(({ kind }) => kind === 'teammate'));
    return dependsOnViewer ? build() : recall(member, JSON.stringify(input), build);
  },
});
