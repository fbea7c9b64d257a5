import { type Metro, type Place, metroNamed, metrosStarting } from '@alumni/domain/places';

import { FIT } from './areas';
import { isOneSlipApart, keysOf, standardKey } from './keys';
import { leaderboard } from './leaderboard';
import { type Reading, partsOf, readingsOf } from './readings';
import { type Table, placeAt, placeTable } from './table';
import { KEY_KIND } from './table-file';
import { prefixRange } from './text-list';

/** Above any weight, so that a better kind of match beats a bigger place. */
const TIER = 1e10;
/** "York" puts York before Yorktown, but "Chi" still means Chicago and not a village called Chi. */
const WHOLE_NAME_BOOST = 20;
const MIN_LETTERS_FOR_VARIANT = 4;
const MIN_LETTERS_FOR_SLIP = 5;
/** With no area to narrow the search, a misspelling is taken only for a city. */
const MIN_POPULATION_FOR_SLIP = 50_000;
const MUNICIPAL_WORDS = new Set(['township', 'twp', 'twsp', 'borough', 'boro', 'village', 'city']);

type Offer = (row: number, score: number) => void;
type Search = (table: Table, reading: Reading, offer: Offer) => void;

/** Negative when the match is too loose to show. */
const scoreOf = (reading: Reading, weight: number, isWholeName: boolean, fit?: number) => {
  if (fit === undefined) return TIER + weight * (isWholeName ? WHOLE_NAME_BOOST : 1);
  if (isWholeName) return (fit === FIT.whole ? 2 : 1) * TIER + weight;
  return fit === FIT.whole || reading.endsAtComma ? weight : -1;
};

const byPrefix: Search = (table, reading, offer) => {
  const { keyRows, keyKinds, keyAreas, keyWeights } = table;
  const { areaFits } = reading;
  const { none } = FIT;
  for (const key of keysOf(reading.name)) {
    const { start, longer, end } = prefixRange(table.keys, key);
    const skippedKind = key.length < MIN_LETTERS_FOR_VARIANT ? KEY_KIND.variant : -1;
    for (let index = start; index < end; index++) {
      const fit = areaFits?.[keyAreas[index] ?? 0];
      if (fit === none || keyKinds[index] === skippedKind) continue;
      offer(keyRows[index] ?? 0, scoreOf(reading, keyWeights[index] ?? 0, index < longer, fit));
    }
  }
};

const byMisspelling: Search = (
  { keys, keyRows, keyAreas, keyWeights },
  { name, areaFits },
  offer,
) => {
  const key = standardKey(name);
  if (key.length < MIN_LETTERS_FOR_SLIP) return;
  const { whole } = FIT;
  const { start, end } = prefixRange(keys, key.charAt(0));
  for (let index = start; index < end; index++) {
    const weight = keyWeights[index] ?? 0;
    const isLikely = areaFits
      ? areaFits[keyAreas[index] ?? 0] === whole
      : weight >= MIN_POPULATION_FOR_SLIP;
    if (isLikely && isOneSlipApart(key, keys.at(index))) offer(keyRows[index] ?? 0, weight);
  }
};

/** "Canton Twp." is listed as Canton. */
const byShorterName: Search = (table, reading, offer) => {
  const name = reading.name.slice(0, -1);
  if (name.length > 0 && MUNICIPAL_WORDS.has(reading.name.at(-1) ?? '')) {
    byPrefix(table, { ...reading, name }, offer);
  }
};

const findTowns = (query: string, limit: number): Place[] => {
  const table = placeTable();
  const parts = partsOf(query);
  const first = parts.slice(0, 1);
  const last = parts.at(-1) ?? [];
  // Each attempt is looser than the last, and runs only when those before it found nothing.
  const attempts: [Search, string[][]][] = [
    [byPrefix, parts],
    [byShorterName, parts],
    [byMisspelling, parts],
  ];
  // We know no counties and few provinces: "Munich, Bavaria, Germany", then "Munich, Bavaria".
  if (parts.length > 2) attempts.push([byPrefix, [...first, last]]);
  if (parts.length > 1 && !table.matchAreas(last)) attempts.push([byPrefix, first]);

  const best = leaderboard(limit);
  for (const [search, text] of attempts) {
    for (const reading of readingsOf(table, text)) search(table, reading, best.offer);
    if (best.rows().length > 0) break;
  }
  return best.rows().map((row) => placeAt(table, row));
};

const MIN_LETTERS_FOR_METRO = 5;
const AROUND_A_CITY =
  /^(?:the )?(?:greater|metro) | (?:(?:metro|metropolitan) )?(?:area|suburbs)$| metro$/gi;

/** The places that typed text may mean, best first. A metro's name gives the city at its heart. */
export const findPlaces = (query: string, limit: number): Place[] => {
  const city = query.trim().replace(AROUND_A_CITY, '');
  const towns = findTowns(query, limit);
  const begun = query.length >= MIN_LETTERS_FOR_METRO ? metrosStarting(query) : [];
  const centres = (metros: Metro[]) => metros.flatMap(({ centre }) => findTowns(centre, 1));
  const places = [
    ...centres([metroNamed(query) ?? []].flat()),
    ...(towns.length === 0 && city !== query ? findTowns(city, limit) : towns),
    ...centres(begun),
  ];
  return [...new Map(places.map((place) => [place.id, place])).values()].slice(0, limit);
};
