import { fold, lettersOf } from '../text';
import {
  type Discipline,
  type NamedAnswer,
  employerKey,
  holdsDiscipline,
  interestsIn,
  isAtHome,
  itemsListed,
  mainDisciplines,
  namesAnEmployer,
  usualName,
  usualNamesIn,
} from '../vocabulary';

/** Something a member wrote, ready to compare. */
export interface Answer {
  text: string;
  /** Equal for two spellings of one answer. Empty if sharing it means nothing. */
  key: string;
  /** What it lists. Two answers are alike if they share an item, or a field. */
  items: string[];
  disciplines: Discipline[];
}

const answer = (text: string, parts: Partial<Answer>): Answer => ({
  text,
  key: lettersOf(text),
  items: [],
  disciplines: [],
  ...parts,
});

/** Last words that unlike positions share: a running back is no defensive back. */
const VAGUE_POSITION = /^(back|base|end|line|side|team|player|specialist)s?$/;

const lastWord = (text: string) => fold(text).split(' ').at(-1) ?? '';

/** "PG" and "Shooting Guard" are both guards, and "Attacking mid" is "Midfield". */
const positionKind = (typed: string) => {
  const position = usualName('position', typed) ?? typed;
  const last = lastWord(position);
  if (VAGUE_POSITION.test(last)) return fold(position);
  return lastWord(usualName('position', last) ?? last).replace(/(?<=.{4})(ers?|m[ae]n|s)$/, '');
};

/** A rank is no line of work: two partners may be a lawyer and an architect. */
const RANKS =
  /\b(senior|sr|junior|jr|lead|retired|former|ii|iii)\b|^(partner|associate|(managing )?director|manager|vp|vice president|intern)$/g;

/** A major or an industry. One that the vocabulary lacks still matches itself. */
const subject = (kind: NamedAnswer) => (text: string) =>
  answer(text, {
    items: itemsListed(text).map((item) => lettersOf(usualName(kind, item) ?? item)),
    disciplines: mainDisciplines([text, ...usualNamesIn(kind, text)].join()),
  });

/** How each kind of question is read. */
export const READERS = {
  major: subject('major'),
  industries: subject('industry'),
  /** A goal or a job title, whose pieces, such as "Director", say nothing alone. */
  work: (text: string) => {
    const trade = isAtHome(text)
      ? 'home'
      : lettersOf(
          fold(text)
            .replace(RANKS, '')
            .replace(/\bmgr\b/, 'manager'),
        );
    return answer(
      text,
      trade ? { items: [trade], disciplines: mainDisciplines(text) } : { key: '' },
    );
  },
  company: (text: string) =>
    namesAnEmployer(text) ? answer(text, { key: employerKey(text) }) : null,
  position: (text: string) =>
    answer(text, {
      key: lettersOf(usualName('position', text) ?? text),
      items: itemsListed(text).map(positionKind),
    }),
  interests: (text: string) => answer(text, { items: interestsIn(text) }),
};

export const same = (a: Answer | null, b: Answer | null): boolean =>
  a !== null && a.key !== '' && a.key === b?.key;

const related =
  (isRelated: (mine: Discipline, theirs: Discipline) => boolean) =>
  (a: Answer | null, b: Answer | null): boolean =>
    a !== null &&
    b !== null &&
    (a.items.some((item) => b.items.includes(item)) ||
      a.disciplines.some((mine) => b.disciplines.some((theirs) => isRelated(mine, theirs))));

/** A broad field is like those in it: a nursing major has ties to Healthcare. */
export const alike = related((a, b) => holdsDiscipline(a, b) || holdsDiscipline(b, a));

/** A nurse fits a goal of healthcare, but a hospital's manager does not fit one of nursing. */
export const leadsTo = related(holdsDiscipline);

export const inOneField = related((a, b) => a.label === b.label);
