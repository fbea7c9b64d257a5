import type { MemberType } from '../members';
import type { Place } from '../places';
import type { Offer } from '../profiles';
import type { Tier } from './search-words';

/** What a search can ask that stored words cannot answer. Each list answers it in its own way. */
export type SearchFact =
  | { kind: 'type'; type: MemberType }
  | { kind: 'mentoring'; mentors: boolean; mentees: boolean }
  | { kind: 'teammate' }
  | { kind: 'offer'; offer: Offer }
  | { kind: 'near'; place: Place; miles: number };

/** One demand of a search. Any of its spellings or stand-ins, its concept, a tag or a fact meets it. */
export interface SearchTerm {
  /** Which words of the line it stands for, counting from 0. */
  at: number[];
  /** Each is a list of words that must all be there. */
  spellings: string[][];
  /** Where a spelling counts: as a whole name, as a whole word or a name's start, or anywhere. */
  within: 'name' | 'word' | 'text';
  /** Other words that count, but only whole and in these tiers: a nickname, or a plural's singular. */
  standIns: { word: string; tiers: Tier[] }[];
  concept?: { word: string; isPlace: boolean };
  tags: string[];
  /** They meet the term too, but rank below `tags`. */
  lesserTags: string[];
  facts: SearchFact[];
  /** Set for a term that acts as a filter: it shows as a chip, and is never dropped. */
  chip?: string;
  /** It follows "from", so a hometown ranks above where someone lives. */
  isOrigin?: boolean;
  /** A small word such as "an". Nobody needs it, but it lifts someone whose name it is. */
  isFiller?: boolean;
}

/** How a list understood its search. */
export interface SearchReading {
  /** What was searched for in the end: the typed line without the dropped words. */
  q: string;
  /** Left out, because nobody matches every word. */
  dropped: string[];
  /** Each with the typed line as it would be without it. */
  chips: { label: string; without: string }[];
}

/** A search close to one that nobody matches whole, and how many it finds. */
export interface Spelling {
  q: string;
  count: number;
}

export const piecesOf = (line: string): string[] => line.split(/\s+/).filter(Boolean);

export const lineWithout = (line: string, terms: SearchTerm[]): string =>
  piecesOf(line)
    .filter((_, at) => !terms.some((term) => term.at.includes(at)))
    .join(' ');

export const describeSearch = (
  line: string,
  terms: SearchTerm[],
  dropped: SearchTerm[] = [],
): SearchReading => {
  const fillers = terms.filter(({ isFiller }) => isFiller);
  return {
    q: dropped.length > 0 ? lineWithout(line, dropped) : line,
    dropped: dropped.map(({ at }) => at.map((index) => piecesOf(line)[index]).join(' ')),
    chips: terms.flatMap((term) => {
      // Left alone, "who is" would be searched for.
      const isLast = terms.length - fillers.length === 1;
      return term.chip
        ? { label: term.chip, without: isLast ? '' : lineWithout(line, [term]) }
        : [];
    }),
  };
};
