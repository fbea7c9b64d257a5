import { parseJerseys } from '../members/jerseys';
import { fold } from '../text';
import { isClassYear } from '../years';
import { joinChoices } from './join-choices';
import { type PlaceReader, readPhrase } from './read-phrase';
import { readWord, standInsFor } from './read-word';
import { SEARCH_TAGS } from './search-tags';
import { type SearchTerm, piecesOf } from './search-term';
import { wordsOf } from './search-words';

/** The words of a typed question that say nothing about who is wanted. */
const FILLER = new Set(
  `a an and any anyone are as at find for from i in is live lives living looking me near of on our people someone
  team that the to was who with wore work working works worked can could did does has have help majored
  majoring majors played show studied studying who's about careers dr get industry into jobs mr
  mrs my need somebody talk want went were`.split(/\s+/),
);

/** Filler in "a career in law", but not in "career coach". */
const FILLER_UNLESS_IN_A_TITLE = /^(career|job)( (in|at|as|with))?$/;

const LONGEST_PHRASE = 8;

const term = (at: number[], meaning: Partial<SearchTerm>): SearchTerm => ({
  at,
  spellings: [],
  within: 'text',
  standIns: [],
  tags: [],
  lesserTags: [],
  facts: [],
  ...meaning,
});

const trimmed = (phrase: string) => phrase.replace(/^["“”(,]+|["“”),;?!.]+$/g, '');

const isYear = (piece: string) => /^\d{4}$/.test(piece) && isClassYear(Number(piece));

/** All the line's jersey numbers, as one term that any of them meets. */
const jerseyTerm = (pieces: string[]): SearchTerm | undefined => {
  const words = pieces.map(trimmed);
  const isLabel = (at: number) =>
    /^(jersey|number|no|wore)$/.test(words[at] ?? '') &&
    words[at - 1] !== 'new' &&
    /^#?\d{1,3}(,|$)/.test(words[at + 1] ?? '');
  // After a leading #, "12, 44" is a list of jerseys, but a year is still a year.
  const isList = words[0]?.startsWith('#') === true || isLabel(0);
  const at = [...words.keys()].filter((index) => {
    const word = words[index] ?? '';
    const isListed = isList && /^[#\d,]+$/.test(word) && !isYear(word);
    return /^#\d/.test(word) || isListed || isLabel(index) || isLabel(index - 1);
  });
  if (at.length === 0) return undefined;

  const typed = at.map((index) => words[index]).join(' ');
  const numbers = parseJerseys(typed);
  return term(at, {
    tags: numbers.map(SEARCH_TAGS.jersey),
    // Further along a line, "#1" may also be text, as in "ranked #1".
    spellings: isList || at.some(isLabel) ? [] : [wordsOf(typed)],
    chip: `Jersey #${numbers.join(', #')}`,
  });
};

/** The longest phrase with a meaning that starts at the first of these pieces, or else that word. */
const nextTerm = (pieces: string[], at: number[], readPlace?: PlaceReader): SearchTerm => {
  const textOf = (indexes: number[]) => trimmed(indexes.map((index) => pieces[index]).join(' '));
  const word = textOf(at.slice(0, 1));
  for (let length = Math.min(LONGEST_PHRASE, at.length); length > 0; length--) {
    const meaning = readPhrase(textOf(at.slice(0, length)), readPlace);
    if (!meaning) continue;
    const standIns = meaning.concept && length === 1 ? standInsFor(word) : [];
    return term(at.slice(0, length), { standIns, ...meaning });
  }
  // "J. P. Morgan" is "JP Morgan".
  const afterInitials = at.findIndex((index) => !/^\p{L}\.?$/u.test(pieces[index] ?? ''));
  const initials = afterInitials === -1 ? at : at.slice(0, afterInitials);
  if (initials.length > 1)
    return term(initials, {
      spellings: [[wordsOf(textOf(initials)).join('')], wordsOf(textOf(initials))],
    });
  const isFiller = FILLER.has(word) || FILLER_UNLESS_IN_A_TITLE.test(textOf(at.slice(0, 2)));
  return term(at.slice(0, 1), { ...readWord(word), isFiller });
};

const asksForSomething = ({ spellings, tags, chip, isFiller }: SearchTerm) =>
  spellings.length > 0 || tags.length > 0 || chip !== undefined || isFiller;

/**
 * What a typed line asks for. Every term but a filler must be met; no terms means everyone.
 * Without `readPlace`, the place in "near Chicago" is text.
 */
export const parseSearch = (line: string, readPlace?: PlaceReader): SearchTerm[] => {
  const pieces = piecesOf(line).map(fold);
  const jersey = jerseyTerm(pieces);
  const read = jersey ? [jersey] : [];
  let unread = [...pieces.keys()].filter((at) => !jersey?.at.includes(at));
  while (unread.length > 0) {
    const next = nextTerm(pieces, unread, readPlace);
    read.push(next);
    unread = unread.slice(next.at.length);
  }

  const terms = joinChoices(read.filter(asksForSomething), piecesOf(line), readPlace);
  // A line of punctuation finds nobody, rather than everybody.
  if (terms.length === 0) return read.slice(0, 1);
  const hasOnlyFiller = terms.every(({ isFiller }) => isFiller);
  return hasOnlyFiller ? terms.map((each) => ({ ...each, isFiller: false })) : terms;
};
