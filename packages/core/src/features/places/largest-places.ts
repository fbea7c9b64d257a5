import type { Place } from '@alumni/domain/places';

import { placeAt, placeTable } from './table';

interface Options {
  /** An ISO alpha-2 code; the whole world when left out. */
  country?: string;
  limit: number;
}

export const largestPlaces = ({ country, limit }: Options): Place[] => {
  const table = placeTable();
  const { areas, areaIndexes, populations } = table;
  return [...populations.keys()]
    .filter((row) => !country || areas[areaIndexes[row] ?? 0]?.country === country)
    .sort((a, b) => (populations[b] ?? 0) - (populations[a] ?? 0))
    .slice(0, limit)
    .map((row) => placeAt(table, row));
};
