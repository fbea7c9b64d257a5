import { fold } from '../text';

/** Search ignores these, in what is stored and in what is typed: "J.P." is "JP". */
const PUNCTUATION = /[.'\-,;:!?"“”()/&<>]/g;
const PART_BREAK = /[-,;:()/&]/;

export const withoutPunctuation = (folded: string): string => folded.replace(PUNCTUATION, '');

export const wordsOf = (text: string): string[] =>
  withoutPunctuation(fold(text)).split(' ').filter(Boolean);

/** The halves of "Garcia-Lopez", and the plain words around it. */
export const partsOf = (text: string): string[] => wordsOf(fold(text).split(PART_BREAK).join(' '));

/** Each word whole and in parts. A short year keeps its apostrophe, which is how it is sought. */
export const storedWords = (text: string): string[] => [
  ...wordsOf(text),
  ...partsOf(text),
  ...(fold(text).match(/'\d\d(?!\d)/g) ?? []),
];

const MOST_JOINED = 4;

/** Neighbouring words run together, so that "Vanderquill" finds "van der Quill". */
export const joinedWords = (text: string): string[] => {
  const parts = partsOf(text);
  return parts.flatMap((_, from) =>
    parts
      .slice(from + 1, from + MOST_JOINED)
      .map((_, more) => parts.slice(from, from + more + 2).join('')),
  );
};

/** A field of work or a metro, as a stored word. Typing cannot reach it, being folded to lower case. */
export const conceptWord = (label: string): string =>
  `<${label.replace(/[^A-Za-z]/g, '').toUpperCase()}>`;

/** A usual name as one stored word, which costs nothing for someone who wrote just that word. */
export const usualWord = (name: string): string =>
  /^\w+$/.test(name) ? name.toLowerCase() : conceptWord(name);

/** A name that someone may also go by. In capitals too, or "Erin" would find Kate by "Katherine". */
export const nicknameWord = (name: string): string => name.toUpperCase();

/** Stored words are ranked by tier, and the mark on either side of a word tells its tier. */
export const TIER_MARKS = { name: '!', nickname: '?', main: ':', lesser: ';', rest: ' ' } as const;

export type Tier = keyof typeof TIER_MARKS;

export type TieredWords = Partial<Record<Tier, string[]>>;

/** The stored text that searches look through. Each word stands once, in the best tier it has. */
export const toSearchText = (sources: readonly TieredWords[]): string => {
  const seen = new Set<string>();
  return Object.entries(TIER_MARKS)
    .map(([tier, mark]) => {
      const words = sources
        .flatMap((source) => source[tier as Tier] ?? [])
        .filter((word) => !seen.has(word) && seen.add(word));
      return words.length > 0 ? mark + words.join(mark) + mark : '';
    })
    .join('');
};
