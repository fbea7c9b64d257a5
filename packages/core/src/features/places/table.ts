import { type Place, countryName } from '@alumni/domain/places';

import { processWide } from '../../platform/process-wide';
import { areaMatcher } from './areas';
import { KEY_KIND, NEAR, type TableFile, UNITS_PER_DEGREE, readTableFile } from './table-file';
import { firstNotBefore, textList } from './text-list';

/** Harare was once Salisbury, but whoever types "Salisbury" means another place. */
const VARIANT_WEIGHT = 0.01;

/** Copies what a search needs into key order, so that it reads memory in a straight line. */
const keyColumns = ({ keyRows, keyKinds, populations, areaIndexes }: TableFile) => {
  const keyWeights = new Float32Array(keyRows.length);
  const keyAreas = new Uint16Array(keyRows.length);
  for (let index = 0; index < keyRows.length; index++) {
    const row = keyRows[index] ?? 0;
    const share = keyKinds[index] === KEY_KIND.variant ? VARIANT_WEIGHT : 1;
    keyWeights[index] = (populations[row] ?? 0) * share;
    keyAreas[index] = areaIndexes[row] ?? 0;
  }
  return { keyWeights, keyAreas };
};

const load = () => {
  const file = readTableFile();
  return {
    ...file,
    ...keyColumns(file),
    titles: textList(file.titles, file.ids.length),
    keys: textList(file.keys, file.keyRows.length),
    matchAreas: areaMatcher(file.areas),
  };
};

export type Table = ReturnType<typeof load>;

export const placeTable = (): Table => processWide('places', load);

export const placeAt = (table: Table, row: number): Place => {
  const { country = '', division = '' } = table.areas[table.areaIndexes[row] ?? 0] ?? {};
  const title = table.titles.at(row);
  return {
    id: table.ids[row] ?? 0,
    label: `${title}, ${country === 'US' ? division : countryName(country)}`,
    city: title.split(NEAR)[0] ?? title,
    region: country === 'US' || country === 'CA' ? division : '',
    country,
    lat: (table.lats[row] ?? 0) / UNITS_PER_DEGREE,
    long: (table.longs[row] ?? 0) / UNITS_PER_DEGREE,
  };
};

const rowOf = ({ ids }: Table, id: number) =>
  firstNotBefore(ids.length, (index) => (ids[index] ?? 0) < id);

export const placeById = (id: number): Place | undefined => {
  const table = placeTable();
  const row = rowOf(table, id);
  return table.ids[row] === id ? placeAt(table, row) : undefined;
};

export const populationOf = ({ id }: Place): number =>
  placeTable().populations[rowOf(placeTable(), id)] ?? 0;
