import { type Term, createTermReader } from './query-terms';
import {
  type IndexedName,
  type IndexedSchool,
  type SearchableSchool,
  indexSchools,
} from './school-index';
import { toWords } from './school-words';

/** More than any name with its city and state, so that a pasted page costs no more than a name. */
const MAX_QUERY_WORDS = 20;
/** A school that explains less of the query than this is no result. */
const MIN_QUERY_SHARE = 0.34;
/** What a word is worth when it is in the school's place or another of its names, not this one. */
const OUTSIDE_NAME = 0.85;
/** The part of the score that depends on how much of the name was typed. */
const NAME_SHARE = 0.25;
/** For a query that is a name word for word, alone or before more that fits, such as its state. */
const PHRASE_BONUS = { whole: 0.12, opening: 0.06 };

const bestFit = ({ fits }: Term, words: readonly string[]) =>
  words.reduce((best, word) => Math.max(best, fits.get(word) ?? 0), 0);

const sumBy = <Item>(items: readonly Item[], value: (item: Item) => number) =>
  items.reduce((sum, item) => sum + value(item), 0);

const createScorer = (terms: readonly Term[], phrase: string) => {
  const queryWeight = sumBy(terms, (term) => term.weight);
  const queryShare = (words: readonly string[]) =>
    sumBy(terms, (term) => term.weight * bestFit(term, words)) / queryWeight;
  const nameShare = ({ keyWords }: IndexedName) =>
    sumBy(
      keyWords,
      (word) =>
        terms.reduce((best, { fits }) => Math.max(best, fits.get(word) ?? 0), 0) / keyWords.length,
    );

  return ({ names, words }: IndexedSchool<unknown>): number => {
    const explained = queryShare(words);
    if (explained < MIN_QUERY_SHARE) return 0;
    const phraseBonus = (name: IndexedName) => {
      if (name.phrase === phrase) return PHRASE_BONUS.whole;
      return explained === 1 && phrase.startsWith(`${name.phrase} `) ? PHRASE_BONUS.opening : 0;
    };
    const scoreName = (name: IndexedName) =>
      (OUTSIDE_NAME * explained + (1 - OUTSIDE_NAME) * queryShare(name.words)) *
        (1 - NAME_SHARE + NAME_SHARE * nameShare(name)) +
      phraseBonus(name);
    return Math.max(...names.map(scoreName));
  };
};

/**
 * Indexes the schools once and returns their search: best overlap first, ties in the order given.
 * An empty query lists them by name.
 */
export const createSchoolSearch = <School extends SearchableSchool>(schools: readonly School[]) => {
  const index = indexSchools(schools);
  const readTerms = createTermReader(index);
  const { compare } = new Intl.Collator('en');
  const byName = schools.toSorted((a, b) => compare(a.name, b.name) || compare(a.state, b.state));

  const findCandidates = (terms: readonly Term[]) => {
    const keyTerms = terms.filter((term) => !term.isMinor);
    const candidates = new Set<IndexedSchool<School>>();
    for (const { fits } of keyTerms.length > 0 ? keyTerms : terms) {
      for (const word of fits.keys()) index.get(word)?.forEach((found) => candidates.add(found));
    }
    return [...candidates];
  };

  return (query: string, limit: number): School[] => {
    if (query.trim() === '') return byName.slice(0, limit);
    const words = toWords(query).slice(0, MAX_QUERY_WORDS);
    const terms = readTerms(words);
    const score = createScorer(terms, words.join(' '));
    return findCandidates(terms)
      .map((found) => ({ found, points: score(found) }))
      .filter(({ points }) => points > 0)
      .sort((a, b) => b.points - a.points || a.found.order - b.found.order)
      .slice(0, limit)
      .map(({ found }) => found.school);
  };
};
