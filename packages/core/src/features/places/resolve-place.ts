import type { Place } from '@alumni/domain/places';
import { fold } from '@alumni/domain/text';

import { FIT } from './areas';
import { keysOf, standardKey, wordsOf } from './keys';
import { type Reading, partsOf, readingsOf } from './readings';
import { type Table, placeAt, placeTable } from './table';
import { KEY_KIND, NEAR } from './table-file';
import { prefixRange } from './text-list';

/** How many times bigger than each namesake a place must be to be the one meant. */
const DWARFS = 10;
/** At a US college, "Dublin" may well be the one in Ohio, and "St. Louis" is not in Senegal. */
const DWARFS_ACROSS_BORDER = { home: 1, abroad: 50 };
/** Villages are called None, Home and Midwest, so a small place needs its state or country. */
const MIN_POPULATION_ALONE = { home: 2_500, abroad: 25_000 };
/** "West Texas" is not the town of West. */
const PART_OF_AREA = /^((north|south)?(east|west)?(ern)?|central|upstate)$/;

const candidatesOf = (table: Table, reading: Reading) =>
  keysOf(reading.name)
    .flatMap((key) => {
      const { start, longer } = prefixRange(table.keys, key);
      return Array.from({ length: longer - start }, (_, offset) => start + offset);
    })
    .map((keyIndex) => {
      const row = table.keyRows[keyIndex] ?? 0;
      return { reading, keyIndex, row, areaIndex: table.areaIndexes[row] ?? 0 };
    })
    .filter(({ areaIndex }) => !reading.areaFits || reading.areaFits[areaIndex] === FIT.whole)
    .map((match) => ({
      ...match,
      place: placeAt(table, match.row),
      kind: table.keyKinds[match.keyIndex],
      weight: table.keyWeights[match.keyIndex] ?? 0,
    }));

type Candidate = ReturnType<typeof candidatesOf>[number];

const sideOf = ({ place }: Candidate) => (place.country === 'US' ? 'home' : 'abroad');

const dwarfs = (best: Candidate, rival: Candidate) => {
  // Livorno was once Labro, but "Labro, Italy" is a village today.
  if (best.kind === KEY_KIND.variant && best.place.country === rival.place.country) return false;
  const ratio = sideOf(best) === sideOf(rival) ? DWARFS : DWARFS_ACROSS_BORDER[sideOf(best)];
  return best.weight >= rival.weight * ratio;
};

const isKnownAlone = (table: Table, best: Candidate) =>
  (table.populations[best.row] ?? 0) >= MIN_POPULATION_ALONE[sideOf(best)];

/** "Delaware" is the state and not the town in Ohio; "New York" and "Singapore" are the cities. */
const meansWholeArea = (table: Table, words: string[], best: Candidate) => {
  const fits = table.matchAreas(words);
  if (!fits?.includes(FIT.whole) || best.kind === KEY_KIND.nickname) {
    return false;
  }
  const isOwnName = standardKey(wordsOf(best.place.city)) === standardKey(best.reading.name);
  return !isOwnName || fits[best.areaIndex] !== FIT.whole;
};

/** The place that the text names, if it names just one. Nobody checks the answer, so no guesses. */
export const resolvePlace = (text: string): Place | undefined => {
  const table = placeTable();
  const parts = partsOf(text);
  const candidates = readingsOf(table, parts)
    .filter(({ name, endsAtComma }) => endsAtComma || !PART_OF_AREA.test(name.join('')))
    .flatMap((reading) => candidatesOf(table, reading))
    .sort((a, b) => b.weight - a.weight);

  const folded = fold(text);
  if (folded.includes(NEAR)) {
    return candidates.find(({ place }) => fold(place.label) === folded)?.place;
  }

  const [best] = candidates;
  if (!best || meansWholeArea(table, parts.flat(), best)) return undefined;
  if (!best.reading.areaFits && !isKnownAlone(table, best)) return undefined;
  return candidates.every((rival) => rival.row === best.row || dwarfs(best, rival))
    ? best.place
    : undefined;
};
