import { Prisma } from '@alumni/db';
import type { MapEvent, TeamMap } from '@alumni/domain/map';
import { memberFilterSchema } from '@alumni/domain/members';

import { defineRead } from '../../platform/operation';
import { selectPrepared } from '../../platform/runtime';
import { defineTeamMemo } from '../../platform/team-memo';
import { MINUTE } from '../../platform/time';
import { HIDES_PLACES, matchingMembers, pinOf } from '../members';
import { upcomingEvents } from './map-rows';
import { HIDDEN, type Pins, tallyPlaces } from './tally-places';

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

const buildMap = async (teamId: string, found: Prisma.Sql): Promise<TeamMap> => {
  const [row] = await selectPrepared<{ pins: Pins; events: MapEvent[] }>(Prisma.sql`
    SELECT ${upcomingEvents(teamId)} AS events, json_build_object(
      'student', array_agg(pin) FILTER (WHERE type = 'student'),
      'alumni', array_agg(pin) FILTER (WHERE type = 'alumni'),
      'coach', array_agg(pin) FILTER (WHERE type = 'coach')) AS pins
    FROM (${found}) found`);
  return { ...tallyPlaces(row?.pins ?? {}), events: row?.events ?? [] };
};

export const getTeamMap = defineRead({
  access: 'team.view',
  input: memberFilterSchema,
  run: ({ input, member, teamId }) => {
    const columns = Prisma.sql`m.type, CASE WHEN ${HIDES_PLACES} THEN ${HIDDEN}::int ELSE ${pinOf(input.where)} END AS pin`;
    const found = matchingMembers(columns, input, member);
    const build = () => buildMap(teamId, found);
    return found.dependsOnViewer ? build() : recall(member, JSON.stringify(input), build);
  },
});
