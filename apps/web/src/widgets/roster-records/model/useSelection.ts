'use client';

import { useState } from 'react';

import type { RosterSelection } from '@alumni/domain/roster';

import { useWorkspace } from '@/entities/workspace';

import type { RosterList } from './useRosterList';

type Ticks = Pick<RosterSelection, 'mode' | 'ids' | 'shown'> & { filterKey: string };

/** What is ticked among the records that a filter finds. A new filter starts with nothing. */
export const useSelection = ({ filter, records, total, shown, isBehind }: RosterList) => {
  const { me } = useWorkspace();
  const filterKey = JSON.stringify(filter);
  const nothing: Ticks = { filterKey, mode: 'only', ids: [], shown: null };
  const [ticks, setTicks] = useState(nothing);
  if (ticks.filterKey !== filterKey) setTicks(nothing);

  const { mode } = ticks;
  const listed = new Set(ticks.ids);
  const has = (id: string) => listed.has(id) === (mode === 'only');
  const onScreen = records.filter(({ id }) => has(id));
  // A ticked record that has left the screen is no longer meant.
  const ids = mode === 'only' ? onScreen.map(({ id }) => id) : ticks.ids;
  const count = Math.max(0, mode === 'only' ? ids.length : total - ids.length);
  const isAll = count > 0 && count === total;
  const clear = () => setTicks(nothing);

  return {
    selection: {
      ...filter,
      mode,
      ids,
      shown: ticks.shown,
      searcherId: me.id,
    } satisfies RosterSelection,
    onScreen,
    count,
    isAll,
    isBehind,
    clear,
    has,
    toggle: (id: string) =>
      setTicks({
        ...ticks,
        ids: listed.has(id) ? ids.filter((other) => other !== id) : [...ids, id],
      }),
    toggleAll: () => (isAll ? clear() : setTicks({ ...nothing, mode: 'except', shown })),
  };
};

export type Selection = ReturnType<typeof useSelection>;
