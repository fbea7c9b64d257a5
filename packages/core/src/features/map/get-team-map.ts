import { Prisma } from '@alumni/db';
import type { MapEvent, TeamMap } from '@alumni/domain/map';
import { type MemberFilter, memberFilterSchema } from '@alumni/domain/members';

import { defineRead } from '../../platform/operation';
import { selectPrepared } from '../../platform/runtime';
import { type Viewer, matchingMembers, pinOf } from '../members';
import { upcomingEvents } from './map-rows';
import { recall } from './recent-maps';
import { type Tally, tallyPlaces } from './tally-places';

const mapQuery = (filter: MemberFilter, viewer: Viewer) => {
  const columns = Prisma.sql`${pinOf(filter.where)} AS pin, m.hide_places, m.type`;
  return Prisma.sql`
    SELECT ${upcomingEvents(viewer.teamId)} AS events, coalesce(json_agg(tally), '[]') AS tallies
    FROM (
      SELECT json_build_array(pin, hide_places, count(*) FILTER (WHERE type = 'student'),
        count(*) FILTER (WHERE type = 'alumni'), count(*) FILTER (WHERE type = 'coach')) AS tally
      FROM (${matchingMembers(columns, filter, viewer)}) found GROUP BY pin, hide_places) tallies`;
};

const buildMap = async (query: Prisma.Sql): Promise<TeamMap> => {
  const [row] = await selectPrepared<{ tallies: Tally[]; events: MapEvent[] }>(query);
  return { ...tallyPlaces(row?.tallies ?? []), events: row?.events ?? [] };
};

export const getTeamMap = defineRead({
  access: 'team.view',
  input: memberFilterSchema,
  run: ({ input, member, teamId }) => {
    const query = mapQuery(input, member);
    // "Played with me" gives each member a different map, so it is never shared.
    if (query.values.includes(member.id)) return buildMap(query);

    // The counters were read with the session, so no write that has committed can be missed.
    const { members, events } = member.pulse.counters;
    return recall(JSON.stringify([teamId, members, events, input]), () => buildMap(query));
  },
});
