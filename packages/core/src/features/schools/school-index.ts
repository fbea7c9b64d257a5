import { CANADIAN_PROVINCES, US_STATES } from '@alumni/domain/places';

import { MINOR_WORDS, toWords } from './school-words';

export interface SearchableSchool {
  id: string;
  name: string;
  city: string;
  state: string;
  aliases: readonly string[];
}

export interface IndexedSchool<School> {
  school: School;
  /** Its position in the list. */
  order: number;
  /** The official name, then the aliases. */
  names: IndexedName[];
  /** Every word of its names, city and state. */
  words: string[];
}

export interface IndexedName {
  phrase: string;
  words: string[];
  /** The words that are not minor. */
  keyWords: string[];
}

const REGION_WORDS = new Map(
  [...US_STATES, ...CANADIAN_PROVINCES].map(({ code, name, otherForms }) => [
    code,
    [name, ...otherForms].flatMap(toWords),
  ]),
);

const indexName = (name: string): IndexedName => {
  const words = toWords(name);
  const keyWords = words.filter((word) => !MINOR_WORDS.has(word));
  return { phrase: words.join(' '), words, keyWords };
};

/** For each word of any name, city or state, the schools that have it. */
export const indexSchools = <School extends SearchableSchool>(
  schools: readonly School[],
): ReadonlyMap<string, IndexedSchool<School>[]> => {
  const index = new Map<string, IndexedSchool<School>[]>();
  schools.forEach((school, order) => {
    const names = [school.name, ...school.aliases].map(indexName);
    const words = new Set([
      ...names.flatMap((name) => name.words),
      ...toWords(`${school.city}, ${school.state}`),
      ...(REGION_WORDS.get(school.state) ?? []),
    ]);
    const indexed = { school, order, names, words: [...words] };
    for (const word of words) {
      const holders = index.get(word);
      if (holders) holders.push(indexed);
      else index.set(word, [indexed]);
    }
  });
  return index;
};
