import { standardKey, wordsOf } from '../../src/features/places/keys';
import type { Area } from '../../src/features/places/table-file';

/** A place on its way from the sources to the table. */
export interface Town extends Area {
  id: number;
  name: string;
  otherNames: string[];
  nicknames: string[];
  variants: string[];
  population: number;
  lat: number;
  long: number;
  /** The nearest city, for a town that shares its label with a bigger one. */
  near?: string;
}

/** Equal for towns whose labels a reader could not tell apart. */
export const labelKey = (town: Pick<Town, 'name' | 'country' | 'division'>): string =>
  [
    town.country,
    town.country === 'US' ? town.division : '',
    standardKey(wordsOf(town.name)),
  ].join();

/** Typeable on a US keyboard once accents are off. Other letters would double the keys' memory. */
export const isPlain = (name: string): boolean => /^[a-z0-9]+$/.test(wordsOf(name).join(''));

export const groupBy = <Item>(items: Item[], keyOf: (item: Item) => string) => {
  const groups = new Map<string, [Item, ...Item[]]>();
  for (const item of items) {
    const key = keyOf(item);
    const group = groups.get(key);
    if (group) group.push(item);
    else groups.set(key, [item]);
  }
  return groups;
};
