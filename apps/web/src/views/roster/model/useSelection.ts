import { useState } from 'react';

import { type RosterSelection, onlyRecords } from '@alumni/domain/roster';

/** What is ticked among the `total` records that the search `q` finds. A new search starts empty. */
export const useSelection = (q: string, total: number) => {
  const nothing: RosterSelection = { ...onlyRecords([]), q };
  const [selection, setSelection] = useState(nothing);
  if (selection.q !== q) setSelection(nothing);

  const { mode, ids } = selection;
  const count = Math.max(0, mode === 'only' ? ids.length : total - ids.length);
  const isAll = count > 0 && count === total;
  const clear = () => setSelection(nothing);

  return {
    selection,
    count,
    isAll,
    clear,
    has: (id: string) => ids.includes(id) === (mode === 'only'),
    toggle: (id: string) =>
      setSelection({
        ...selection,
        ids: ids.includes(id) ? ids.filter((other) => other !== id) : [...ids, id],
      }),
    toggleAll: () => (isAll ? clear() : setSelection({ ...nothing, mode: 'except' })),
  };
};

export type Selection = ReturnType<typeof useSelection>;
