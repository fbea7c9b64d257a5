import { readFileSync } from 'node:fs';

import { parse } from 'csv-parse/sync';

import { findPlaces, resolvePlace } from '../../src/features/places';
import { standardKey, wordsOf } from '../../src/features/places/keys';

const [, , file] = process.argv;
if (!file) throw new Error('Name a CSV file with the columns "typed" and "region".');
const rows = parse<{ typed: string; region: string }>(readFileSync(file), { columns: true });

const timeSearch = (query: string) => {
  const start = performance.now();
  findPlaces(query, 10);
  return performance.now() - start;
};

const timings = (queries: string[]) => {
  const times = queries.map(timeSearch).sort((a, b) => a - b);
  const at = (share: number) => times[Math.floor(times.length * share)]?.toFixed(2) ?? '';
  return `median ${at(0.5)} ms, 99th percentile ${at(0.99)} ms`;
};

const shareOf = (test: (row: (typeof rows)[number]) => boolean) =>
  `${((100 * rows.filter(test).length) / rows.length).toFixed(1)}%`;

const townKey = (text: string) => standardKey(wordsOf(text.replace(/,.*/, '')));

const memoryBefore = process.memoryUsage.rss();
const addedMemory = () => `${((process.memoryUsage.rss() - memoryBefore) / 1e6).toFixed(0)} MB`;

console.log({
  load: `${timeSearch('').toFixed(0)} ms`,
  memoryAfterLoad: addedMemory(),
  rightFirstResult: shareOf(({ typed, region }) =>
    findPlaces(typed, 1).some(
      (place) => place.region === region && townKey(place.city) === townKey(typed),
    ),
  ),
  resolved: shareOf(({ typed }) => resolvePlace(typed) !== undefined),
  resolvedToWrongState: shareOf(
    ({ typed, region }) => (resolvePlace(typed)?.region ?? region) !== region,
  ),
  everyKeystroke: timings(
    rows.flatMap(({ typed }) => Array.from(typed, (_, index) => typed.slice(0, index + 1))),
  ),
  firstLetter: timings(rows.map(({ typed }) => typed.charAt(0))),
  memoryAfterSearches: addedMemory(),
});
