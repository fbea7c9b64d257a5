import { useState } from 'react';

export interface RowInPlace<Item> {
  item: Item;
  /** It has left the list since it was first shown. */
  isGone: boolean;
}

/**
 * For a list whose rows are answered with one tap. A row that leaves keeps its place, and a new one
 * goes last, so that nobody else slides under the finger.
 */
export const useRowsInPlace = <Item extends { id: string }>(items: Item[]): RowInPlace<Item>[] => {
  const [shown, setShown] = useState(items);
  const current = new Map(items.map((item) => [item.id, item]));
  const shownIds = new Set(shown.map(({ id }) => id));
  const arrivals = items.filter(({ id }) => !shownIds.has(id));
  if (arrivals.length > 0) setShown([...shown, ...arrivals]);
  return shown.map((item) => ({
    item: current.get(item.id) ?? item,
    isGone: !current.has(item.id),
  }));
};
