import { useMemo, useState } from 'react';

import { keepPreviousData, useQuery } from '@tanstack/react-query';

import { onOneSearch, withRosterLayer } from '@alumni/domain/map';
import type { MemberFilter } from '@alumni/domain/members';
import { can } from '@alumni/domain/permissions';

import { rosterLayerQuery, teamMapQuery } from '@/entities/map';
import { filterAsQuery } from '@/entities/members';
import { usePulse, useWorkspace } from '@/entities/workspace';

/** A roster record cannot answer the other filters, so with one of them on the layer is left out. */
const ROSTER_FILTERS = ['q', 'near', 'miles'];
/** These change what the map shows, but leave it where it is. A circle frames itself. */
const VIEW_FILTERS = ['type', 'where', 'mentor', 'seeking', 'near', 'miles'];

/** The members' places, with the roster's where it may and can be shown. */
export const useMapData = (filter: MemberFilter, wantsRoster: boolean) => {
  const { team, me } = useWorkspace();
  const asked = Object.entries(filterAsQuery(filter)).filter(([, value]) =>
    [value].flat().some(Boolean),
  );
  const mayHaveRoster = team.historicalView || can(me, 'roster.manage');
  const hasRoster =
    mayHaveRoster && wantsRoster && asked.every(([name]) => ROSTER_FILTERS.includes(name));

  const query = useQuery({
    ...teamMapQuery(team.id, usePulse(), filter),
    placeholderData: keepPreviousData,
  });
  const roster = useQuery({
    ...rosterLayerQuery(team.id, { q: filter.q, near: filter.near, miles: filter.miles }),
    placeholderData: keepPreviousData,
    enabled: hasRoster,
  });
  const [members, missing] = [query.data, hasRoster ? roster.data : undefined];
  const { map, places } = useMemo(() => {
    const shown = members && onOneSearch(members, missing);
    return { map: shown?.map, places: withRosterLayer(shown?.map.places ?? [], shown?.layer) };
  }, [members, missing]);

  const isBehind =
    query.isPlaceholderData || (hasRoster && (roster.isPending || roster.isPlaceholderData));
  const terms = asked.filter(([name]) => !VIEW_FILTERS.includes(name));
  const wanted = terms.length > 0 ? JSON.stringify(terms) : null;
  // The search that the places on screen answer.
  const [search, setSearch] = useState<string | null>(null);
  if (!isBehind && search !== wanted) setSearch(wanted);

  return {
    query,
    map,
    places,
    search,
    isBehind,
    hasSearch: wanted !== null,
    isFiltered: asked.length > 0,
    mayHaveRoster,
    retryRoster: hasRoster && roster.isLoadingError ? roster.refetch : undefined,
  };
};

export type MapData = ReturnType<typeof useMapData>;
