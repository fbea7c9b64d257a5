import { fold } from '../text';
import { slipMender } from './mend-slip';

/** The words of a text, with each punctuation mark that ends a phrase as a word of its own. */
const tokensOf = (text: string): string[] =>
  fold(text.replaceAll('\n', ','))
    // A full stop after a word ends a sentence; the one in "Sr." or "M.D." does not.
    .replace(/(?<=\p{L}{4})\. /gu, ',')
    .replace(/[.']/g, '')
    .replaceAll('&', ' and ')
    .match(/[\p{L}\p{N}]+|[,;:/()|!]/gu) ?? [];

const NEGATIONS = new Set(['not', 'no', 'never', 'dont', 'except', 'avoid', 'hate', 'dislike']);
const LONGEST_PHRASE = 5;

/** Whether the clause has said "not" or "anything but" by this word. */
const isNegated = (tokens: string[], at: number) => {
  for (let back = at - 1; /[\p{L}\p{N}]/u.test(tokens[back] ?? ''); back--) {
    if (tokens[back] === 'but') return tokens[back - 1] === 'anything';
    if (NEGATIONS.has(tokens[back] ?? '') && tokens[back + 1] !== 'sure') return true;
  }
  return false;
};

export interface Mention<Meaning> {
  meaning: Meaning;
  /** It only describes the phrase after it, as "software" does in "software sales". */
  isModifier: boolean;
}

/**
 * Finds listed phrases, plural or misspelt too, in free text, the longest first. Each entry is a
 * meaning and its phrases, with commas between. Those whose meaning is null shield their words.
 */
export const phraseBook = <Meaning>(entries: (readonly [Meaning | null, string])[]) => {
  const listed = entries.flatMap(([meaning, phrases]) =>
    phrases
      .split(',')
      .map((phrase) => tokensOf(phrase.trim()).join(' '))
      .filter(Boolean)
      .map((phrase) => [phrase, meaning] as const),
  );
  const meanings = new Map([
    // "CSS" is no plural of "CS".
    ...listed
      .filter(([phrase]) => phrase.length > 2)
      .map(([phrase, meaning]) => [`${phrase}s`, meaning] as const),
    ...listed,
  ]);

  const mend = slipMender(listed.flatMap(([phrase]) => phrase.split(' ')));

  const longestAt = (tokens: string[], start: number) => {
    for (let end = Math.min(tokens.length, start + LONGEST_PHRASE); end > start; end--) {
      const meaning = meanings.get(tokens.slice(start, end).join(' '));
      if (meaning !== undefined) return { meaning, start, end };
    }
    return null;
  };

  return {
    /** The meaning of a text that is one listed phrase and no more. */
    meaningOf: (text: string) => meanings.get(tokensOf(text).map(mend).join(' ')) ?? undefined,

    mentionsIn: (text: string): Mention<Meaning>[] => {
      const tokens = tokensOf(text).map(mend);
      const found: { meaning: Meaning; start: number; end: number }[] = [];
      for (let at = 0; at < tokens.length;) {
        const match = longestAt(tokens, at);
        if (match && match.meaning !== null && !isNegated(tokens, at))
          found.push({ ...match, meaning: match.meaning });
        at = match?.end ?? at + 1;
      }
      return found.map(({ meaning, end }, index) => ({
        meaning,
        isModifier: found[index + 1]?.start === end,
      }));
    },
  };
};

/** Entries from "Goalie, keeper, gk; Defense, d": each group means the first name in it. */
export const byFirstName = (groups: string) =>
  groups.split(';').map((names) => [names.split(',', 1).join('').trim(), names] as const);
