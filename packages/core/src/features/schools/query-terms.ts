import { MINOR_WORDS, otherSpellings } from './school-words';

/** One word of a query. */
export interface Term {
  /** The indexed words that it may stand for, each with how well it fits, up to 1. */
  fits: ReadonlyMap<string, number>;
  /** How much it says about which school is meant, up to 1. */
  weight: number;
  isMinor: boolean;
}

const FIT = { same: 1, otherSpelling: 0.97, beginning: 0.75 };
const WEIGHT = { minor: 0.08, unknown: 0.7 };
/** "Mich. St." shortens any word, but only the last may be a letter or two still being typed. */
const SHORTEST_ABBREVIATION = 3;

/** Reads a query's words against the index: what each may stand for, and how much it counts. */
export const createTermReader = (index: ReadonlyMap<string, readonly unknown[]>) => {
  const vocabulary = [...index.keys()];

  const readTerm = (typed: string, isLast: boolean): Term => {
    const spellings = otherSpellings(typed);
    const mayBeCutShort =
      isLast || (typed.length >= SHORTEST_ABBREVIATION && !MINOR_WORDS.has(typed));
    const completions = mayBeCutShort ? vocabulary.filter((word) => word.startsWith(typed)) : [];
    const fits = new Map([
      ...completions.map((word) => [word, FIT.beginning] as const),
      ...spellings.map((word) => [word, FIT.otherSpelling] as const),
      [typed, FIT.same],
    ]);

    const isMinor = [typed, ...spellings].some((word) => MINOR_WORDS.has(word));
    if (isMinor) return { fits, weight: WEIGHT.minor, isMinor };

    const found = [...fits.keys()].reduce((sum, word) => sum + (index.get(word)?.length ?? 0), 0);
    const weight = found === 0 ? WEIGHT.unknown : 1 / (1 + Math.log10(found) / 2);
    return { fits, weight, isMinor };
  };

  return (words: readonly string[]): Term[] =>
    [...new Set(words)].map((word) => readTerm(word, word === words.at(-1)));
};
