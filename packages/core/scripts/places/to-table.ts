import { keysOf, wordsOf } from '../../src/features/places/keys';
import {
  KEY_KIND,
  NEAR,
  type TableFile,
  UNITS_PER_DEGREE,
} from '../../src/features/places/table-file';
import { type Town, groupBy, isPlain } from './town';

const keysFor = (town: Town, row: number) => {
  const ofKind = (names: string[], kind: number) =>
    names.flatMap((name) => keysOf(wordsOf(name))).map((key) => [key, kind] as const);
  // A later entry replaces an earlier one, so a key has the strongest kind that it can.
  const kinds = new Map([
    ...ofKind(town.variants, KEY_KIND.variant),
    ...ofKind(town.nicknames, KEY_KIND.nickname),
    ...ofKind([town.name, ...town.otherNames], KEY_KIND.name),
  ]);
  return [...kinds].filter(([key]) => isPlain(key)).map(([key, kind]) => ({ key, kind, row }));
};

const areaKey = ({ country, division }: Town) => `${country} ${division}`;
const toUnits = (degrees: number) => Math.round(degrees * UNITS_PER_DEGREE);

export const toTable = (unsorted: Town[]): TableFile => {
  const towns = unsorted.toSorted((a, b) => a.id - b.id);
  const areas = groupBy(towns, areaKey);
  const areaKeys = [...areas.keys()];
  const keys = towns.flatMap(keysFor).sort((a, b) => (a.key < b.key ? -1 : Number(a.key > b.key)));
  return {
    areas: [...areas.values()].map(([{ country, division }]) => ({ country, division })),
    ids: Int32Array.from(towns, ({ id }) => id),
    titles: towns.map(({ name, near }) => (near ? `${name}${NEAR}${near})` : name)).join('\n'),
    areaIndexes: Uint16Array.from(towns, (town) => areaKeys.indexOf(areaKey(town))),
    populations: Uint32Array.from(towns, ({ population }) => population),
    lats: Int16Array.from(towns, ({ lat }) => toUnits(lat)),
    longs: Int16Array.from(towns, ({ long }) => toUnits(long)),
    keys: keys.map(({ key }) => key).join('\n'),
    keyRows: Uint32Array.from(keys, ({ row }) => row),
    keyKinds: Uint8Array.from(keys, ({ kind }) => kind),
  };
};
