import type { MemberType } from '../members';
import { DEFAULT_NEAR_MILES } from '../members/member-filter';
import { type Place, metroNamed, usStateCode } from '../places';
import { disciplineNamed } from '../vocabulary';
import { classesCalled, parseClassYear, yearSpan } from '../years';
import { otherNamesFor } from './read-word';
import { SEARCH_TAGS as TAGS } from './search-tags';
import type { SearchFact, SearchTerm } from './search-term';
import { conceptWord, wordsOf } from './search-words';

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
  [/^(alumni|alumnae|alumnus|alumna|alums?|grads)$/, 'Alumni', type('alumni')],
  [/^((active|current) )?students$/, 'Students', type('student')],
  [/^coaches$/, 'Coaches', type('coach')],
  [/^(will |can |open to )?mentor(s|ing)?$/, 'Open to mentor', mentoring(true, false)],
  [/^(mentees?|seeking mentorship)$/, 'Seeking mentorship', mentoring(false, true)],
  [/^mentorship$/, 'Offers or seeks mentorship', mentoring(true, true)],
  [
    /^(when i played|played with me|my (years|era)|(my )?(old )?teammates)$/,
    'Played with me',
    { kind: 'teammate' },
  ],
  [/^resumes?( (read|review))?$/, 'Offers a résumé read', { kind: 'offer', offer: 'resume' }],
  [/^(a|to) (phone )?call$/, 'Offers a call', { kind: 'offer', offer: 'call' }],
  [/^referrals?$/, 'Offers a referral', { kind: 'offer', offer: 'referral' }],
  [/^places? to stay$/, 'Offers a place to stay', { kind: 'offer', offer: 'stay' }],
];

/** Someone may be named Mentor, so the word still finds a name. */
const filter: Reader = (phrase) => {
  const [, chip, fact] = FILTERS.find(([pattern]) => pattern.test(phrase)) ?? [];
  return (
    fact && {
      chip,
      facts: [fact],
      spellings: phrase.includes(' ') ? [] : [[phrase]],
      within: 'name',
    }
  );
};

const NEAR =
  /^(?:(near|around|close to|within ([1-9]\d{0,2}) miles of)|(?:(?:based|living|located) )?in) (.+)$/;

const near: Reader = (phrase, readPlace) => {
  const [, preposition, typedMiles, where] = NEAR.exec(phrase) ?? [];
  if (!where || disciplineNamed(where)) return undefined;
  const place = readPlace?.(where, { largeOnly: !preposition });
  const miles = Number(typedMiles ?? DEFAULT_NEAR_MILES);
  return (
    place && {
      chip: `Within ${miles} miles of ${place.label}`,
      facts: [{ kind: 'near', place, miles }],
    }
  );
};

/** A search does not know where its reader is. Nobody meets this, so the list says it was left out. */
const nearMe: Reader = (phrase) =>
  phrase === 'near me' ? { spellings: [wordsOf(phrase)], within: 'name' } : undefined;

const classOf: Reader = (phrase) => {
  const year = parseClassYear(
    /^(?:(?:class(?: of)?|graduated(?: in)?) '?|')(\d\d|\d{4})$/.exec(phrase)?.[1] ?? '',
  );
  return year
    ? { tags: [TAGS.classOf(year)], spellings: phrase.startsWith("'") ? [[phrase]] : [] }
    : undefined;
};

/** Someone may coach juniors, so the word still counts as it is. */
const standing: Reader = (phrase) => {
  const tags = classesCalled(phrase).map(TAGS.classOf);
  return tags.length > 0 ? { tags, spellings: [wordsOf(phrase)], within: 'word' } : undefined;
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

/** "From" has other uses, so after it only a state or a large city counts. */
const origin: Reader = (phrase, readPlace) => {
  const [, preposition, where] = /^(from|grew up in) (.+)$/.exec(phrase) ?? [];
  if (!where) return phrase === 'grew up in' ? { isFiller: true } : undefined;
  const place = usStateCode(where) ?? readPlace?.(where, { largeOnly: preposition === 'from' });
  return place ? { spellings: [wordsOf(where)], ...concept(where), isOrigin: true } : undefined;
};

/** Several words that are one name, such as "investment banker". A single word is `readWord`'s. */
const longName: Reader = (phrase) => {
  const standIns = phrase.includes(' ') ? otherNamesFor(phrase) : [];
  const words = wordsOf(phrase);
  return standIns.length > 0 ? { standIns, spellings: [words, [words.join('')]] } : undefined;
};

const READERS = [filter, nearMe, near, origin, classOf, standing, years, concept, longName];

/** What a phrase of one or more words asks for, if it is more than text. */
export const readPhrase: Reader = (phrase, readPlace) => {
  for (const reader of READERS) {
    const meaning = reader(phrase, readPlace);
    if (meaning) return meaning;
  }
  return undefined;
};
