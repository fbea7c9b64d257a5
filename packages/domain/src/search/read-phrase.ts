import type { MemberType } from '../members';
import { DEFAULT_NEAR_MILES } from '../members/member-filter';
import { type Place, metroNamed } from '../places';
import { disciplineNamed } from '../vocabulary';
import { parseClassYear, yearSpan } from '../years';
import { SEARCH_TAGS as TAGS } from './search-tags';
import type { SearchFact, SearchTerm } from './search-term';
import { conceptWord, partsOf, wordsOf } from './search-words';

/** The place that the text names. "In" has other uses, so after it only a large city counts. */
export type PlaceReader = (text: string, options: { largeOnly: boolean }) => Place | undefined;

type Meaning = Partial<Omit<SearchTerm, 'at'>>;

/** Gives the meaning of a folded phrase, if the whole of it is of the reader's kind. */
type Reader = (phrase: string, readPlace?: PlaceReader) => Meaning | undefined;

const type = (wanted: MemberType): SearchFact => ({ kind: 'type', type: wanted });
const mentoring = (mentors: boolean, mentees: boolean): SearchFact => ({
  kind: 'mentoring',
  mentors,
  mentees,
});

const FILTERS: [RegExp, chip: string, SearchFact][] = [
  [/^(alumni|alumnae|alumnus|alumna|alums)$/, 'Alumni', type('alumni')],
  [/^((active|current) )?students$/, 'Students', type('student')],
  [/^coaches$/, 'Coaches', type('coach')],
  [/^(will |can |open to )?mentor(s|ing)?$/, 'Open to mentor', mentoring(true, false)],
  [/^(mentees?|seeking mentorship)$/, 'Seeking mentorship', mentoring(false, true)],
  [/^mentorship$/, 'Offers or seeks mentorship', mentoring(true, true)],
  [/^(when i played|played with me|my teammates)$/, 'Played with me', { kind: 'teammate' }],
];

/** Someone may be named Mentor, so the word still finds a name. */
const filter: Reader = (phrase) => {
  const [, chip, fact] = FILTERS.find(([pattern]) => pattern.test(phrase)) ?? [];
  return fact && { chip, fact, spellings: phrase.includes(' ') ? [] : [[phrase]], within: 'name' };
};

const NEAR = /^(?:(near|around|close to)|(?:(?:based|living|located) )?in) (.+)$/;

const near: Reader = (phrase, readPlace) => {
  const [, preposition, where] = NEAR.exec(phrase) ?? [];
  if (!where || disciplineNamed(where)) return undefined;
  const place = readPlace?.(where, { largeOnly: !preposition });
  return (
    place && {
      chip: `Within ${DEFAULT_NEAR_MILES} miles of ${place.label}`,
      fact: { kind: 'near', place },
    }
  );
};

const grewUp: Reader = (phrase) => (phrase === 'grew up in' ? { isFiller: true } : undefined);

const classOf: Reader = (phrase) => {
  const year = parseClassYear(/^(?:class of '?|')(\d\d|\d{4})$/.exec(phrase)?.[1] ?? '');
  return year
    ? { tags: [TAGS.classOf(year)], spellings: phrase.startsWith("'") ? [[phrase]] : [] }
    : undefined;
};

const years: Reader = (phrase) => {
  const classes = /^class(?:es)? of (.+)$/.exec(phrase)?.[1];
  const span = yearSpan(classes ?? phrase);
  if (span.length === 0) return undefined;
  const tags = span.map(TAGS.classOf);
  if (classes) return { tags };
  return {
    tags,
    lesserTags: span.map(TAGS.season),
    spellings: [[wordsOf(phrase).join('')]],
    within: 'word',
  };
};

/** Any longer, and it is unlikely to be a piece of some other word. */
const LONGEST_INITIALS = 3;

const concept: Reader = (phrase) => {
  const metro = metroNamed(phrase);
  const label = metro?.centre ?? disciplineNamed(phrase)?.label;
  if (!label) return undefined;
  const words = wordsOf(phrase);
  return {
    concept: { word: conceptWord(label), isPlace: metro !== undefined },
    spellings: words.length > 1 ? [words, [words.join('')]] : [words],
    within: metro && words.join('').length <= LONGEST_INITIALS ? 'word' : 'text',
  };
};

const READERS = [filter, near, grewUp, classOf, years, concept];

/** What a phrase of one or more words asks for, if it is more than text. */
export const readPhrase: Reader = (phrase, readPlace) => {
  for (const reader of READERS) {
    const meaning = reader(phrase, readPlace);
    if (meaning) return meaning;
  }
  return undefined;
};

const SHORTEST_PART = 3;

/** A word as text. "Vice-president" also finds "Vice President", and "12" the jersey. */
export const readWord = (word: string): Meaning => {
  const parts = partsOf(word);
  const hasParts = parts.length > 1 && parts.every((part) => part.length >= SHORTEST_PART);
  return {
    spellings: [wordsOf(word), ...(hasParts ? [parts] : [])].filter((words) => words.length > 0),
    tags: /^\d{1,3}$/.test(word) ? [TAGS.jersey(word)] : [],
  };
};
