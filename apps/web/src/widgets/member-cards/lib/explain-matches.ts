import {
  type MemberCard,
  SEARCHED_AS,
  SEARCHED_FIELDS,
  SEARCHED_FIELD_NAMES,
  type SearchedField,
} from '@alumni/domain/members';
import {
  SEARCH_TAGS,
  type SearchTerm,
  athleteTags,
  indexWords,
  parseSearch,
} from '@alumni/domain/search';

export interface Piece {
  text: string;
  isMatch: boolean;
}

/** Why a search found a member. */
export interface Explanation {
  piecesOf: (field: SearchedField) => Piece[];
  /** Matches in fields that the card omits. */
  revealed: { label: string; pieces: Piece[] }[];
  /** Which of their numbers was asked for. */
  jersey: string | undefined;
}

export type Explainer = (member: MemberCard, shown: SearchedField[]) => Explanation;

/** Whether some text, as the answer to this field, is a reason for the match. */
type Clue = (field: SearchedField, text: string) => boolean;

const WORDS_AROUND_A_MATCH = 3;

const storedAs = (field: SearchedField, text: string) =>
  Object.values(indexWords(SEARCHED_AS[field], text)).flat();

const wholeWord =
  (word: string): Clue =>
  (field, text) =>
    storedAs(field, text).includes(word);

const partOfWord =
  (word: string): Clue =>
  (field, text) =>
    storedAs(field, text).some((stored) => stored.includes(word));

const textOf = (member: MemberCard, field: SearchedField) => String(member[field] ?? '');

const wholeField =
  (member: MemberCard, only: SearchedField): Clue =>
  (field, text) =>
    field === only && text === textOf(member, only);

/** The strongest of the ways in which this member meets a term. */
const cluesFor = (member: MemberCard, term: SearchTerm): Clue[] => {
  const own = athleteTags(member);
  const hasAny = (tags: string[]) => tags.some((tag) => own.includes(tag));
  if (term.facts.length > 0 || term.isFiller || hasAny(term.tags)) return [];
  if (hasAny(term.lesserTags)) return [wholeField(member, 'seasons')];
  if (term.concept?.isPlace && member.inMetro) return [wholeField(member, member.inMetro)];

  const holds = (clue: Clue) =>
    SEARCHED_FIELD_NAMES.some((field) => clue(field, textOf(member, field)));
  const ways = [
    ...(term.concept ? [[wholeWord(term.concept.word)]] : []),
    ...term.spellings.map((words) =>
      words.map((word) => (holds(wholeWord(word)) ? wholeWord(word) : partOfWord(word))),
    ),
    ...term.standIns.map(({ word }) => [wholeWord(word)]),
  ];
  return ways.find((clues) => clues.every(holds)) ?? [];
};

const fieldsToReveal = (member: MemberCard, shown: SearchedField[], clues: Clue[]) => {
  const fields = [...shown];
  for (const clue of clues) {
    const hasClue = (field: SearchedField) => clue(field, textOf(member, field));
    const reason = fields.some(hasClue) ? undefined : SEARCHED_FIELD_NAMES.find(hasClue);
    if (reason) fields.push(reason);
  }
  return fields.slice(shown.length);
};

/** A field's text word by word. What matches only as a whole, as "Private Equity" does, is one piece. */
const markMatches = (field: SearchedField, text: string, clues: Clue[]): Piece[] => {
  const matches = (part: string) => clues.some((clue) => clue(field, part));
  if (!matches(text)) return [{ text, isMatch: false }];
  const pieces = text.split(/\s+/).map((part) => ({ text: part, isMatch: matches(part) }));
  return pieces.some(({ isMatch }) => isMatch) ? pieces : [{ text, isMatch: true }];
};

/** The matches with a few words on either side, and an ellipsis for each stretch left out. */
const aroundMatches = (pieces: Piece[]): Piece[] => {
  const isKept = (at: number) =>
    pieces
      .slice(Math.max(0, at - WORDS_AROUND_A_MATCH), at + WORDS_AROUND_A_MATCH + 1)
      .some(({ isMatch }) => isMatch);
  return pieces.flatMap((piece, at) => {
    if (isKept(at)) return [piece];
    return at === 0 || isKept(at - 1) ? [{ text: '…', isMatch: false }] : [];
  });
};

export const explainMatches = (q: string): Explainer => {
  const terms = parseSearch(q);
  const tags = terms.flatMap((term) => term.tags);
  return (member, shown) => {
    const clues = terms.flatMap((term) => cluesFor(member, term));
    const piecesOf = (field: SearchedField) => markMatches(field, textOf(member, field), clues);
    return {
      piecesOf,
      revealed: fieldsToReveal(member, shown, clues).map((field) => ({
        label: SEARCHED_FIELDS[field],
        pieces: aroundMatches(piecesOf(field)),
      })),
      jersey: member.jerseys.find((number) => tags.includes(SEARCH_TAGS.jersey(number))),
    };
  };
};
