import { parseJerseys } from '../members/jerseys';
import { fold } from '../text';
import { isClassYear, parseClassYear } from '../years';
import { SEARCH_TAGS as TAGS } from './search-tags';

/** One demand of a search: it is met by text that holds all of `words`, or by any of `tags`. */
export interface SearchTerm {
  words: string[];
  tags: string[];
}

/** The words of a typed question that say nothing about who is wanted. */
const FILLER = new Set(
  'a an and anyone are as at for from in is live lives of on our team that the to was who with wore work works'.split(
    ' ',
  ),
);

const TEAMMATES = /^(?:when i played|played with me)$/;
const JERSEY_IN_WORDS = /^(?:number|jersey|no\.) (\d+)$/;
const CLASS_OF = /^(?:class of '?|')(\d\d|\d{4})$/;
const MENTORING: [RegExp, string[]][] = [
  [/^(?:will |open to )?mentor(?:s|ing)?$/, [TAGS.mentor]],
  [/^(?:mentees?|seeking mentorship)$/, [TAGS.mentee]],
  [/^mentorship$/, [TAGS.mentor, TAGS.mentee]],
];

/** A phrase that is read as one, or else a word. */
const PIECE =
  /(?:when i played|played with me|(?:will|open to) mentor(?:ing)?|seeking mentorship|class of '?\d+|(?:number|jersey|no\.) \d+)[?.,]*(?= |$)|\S+/g;

const withoutPunctuation = (piece: string) =>
  piece.replace(/^["“”(,]+|["“”),;?!.]+$/g, '') || piece;

const tagsFor = (piece: string): string[] => {
  if (TEAMMATES.test(piece)) return [TAGS.teammate];
  const jersey = JERSEY_IN_WORDS.exec(piece)?.[1] ?? /^\d{1,3}$/.exec(piece)?.[0];
  if (jersey) return [TAGS.jersey(jersey)];
  const year = parseClassYear(CLASS_OF.exec(piece)?.[1] ?? '');
  if (year) return [TAGS.classOf(year)];
  return MENTORING.find(([pattern]) => pattern.test(piece))?.[1] ?? [];
};

const isYear = (piece: string) => /^\d{4}$/.test(piece) && isClassYear(Number(piece));

/** What a typed line asks for. Every term must be met; no terms means everyone. */
export const parseSearch = (typed: string): SearchTerm[] => {
  const line = fold(typed);
  const pieces = [...new Set(line.match(PIECE)?.map(withoutPunctuation))];

  // After a leading #, "12, 44" is a list of jerseys, but a year is still a year.
  const startsWithJersey = line.startsWith('#');
  const isJersey = (piece: string) =>
    /^#\d/.test(piece) || (startsWithJersey && /^[#\d,]+$/.test(piece) && !isYear(piece));
  const jerseys = pieces.filter(isJersey);
  const others = pieces.filter((piece) => !isJersey(piece));
  const telling = others.filter((piece) => !FILLER.has(piece));

  const terms = (telling.length + jerseys.length > 0 ? telling : others).map((piece) => ({
    words: piece.split(' '),
    tags: tagsFor(piece),
  }));
  if (jerseys.length === 0) return terms;
  // Further along a line, "#1" may also be text, as in "ranked #1".
  const words = startsWithJersey ? [] : jerseys.map((piece) => piece.slice(1));
  const asText = words.length > 0 ? ['#', ...words] : [];
  return [{ words: asText, tags: parseJerseys(jerseys.join(' ')).map(TAGS.jersey) }, ...terms];
};
