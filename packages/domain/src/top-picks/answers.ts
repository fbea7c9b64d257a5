import { fold } from '../text';
import {
  type Discipline,
  holdsDiscipline,
  isNonAnswer,
  mainDisciplines,
  pastimesIn,
} from '../vocabulary';

/** Something a member wrote, ready to compare. */
export interface Answer {
  text: string;
  /** Equal for two spellings of one answer. */
  key: string;
  /** What it lists. Two answers are alike if they share an item, or a field. */
  items: string[];
  disciplines: Discipline[];
}

const keyOf = (text: string) => fold(text).replace(/[^\p{L}\p{N}]/gu, '');

const listed = (text: string) =>
  text
    .split(/[,;/\n&+]|\band\b/i)
    .filter((item) => !isNonAnswer(item))
    .map(fold);

const answer = (text: string, parts: Partial<Answer>): Answer => ({
  text,
  key: keyOf(text),
  items: [],
  disciplines: [],
  ...parts,
});

const COMPANY_TRIMMINGS = /^the\b|&|\band\b|\b(inc|llc|llp|ltd|corp|corporation|company|co)\b\.?$/g;

/** Last words that unlike positions share: a running back is no defensive back. */
const VAGUE_POSITION = /^(back|end|line|side|team|player|specialist)s?$/;

/** Model-compiled. Each position, then what else it is called. */
const POSITION_NAMES = new Map(
  `goalie, goalkeeper, goaltender, keeper, gk; midfield, mid, middie, mf; coxswain, cox; quarterback, qb;
  pitcher, rhp, lhp; butterfly, fly; freestyle, free; breaststroke, breast; receiver, wr, wideout;
  running back, rb, tailback; tight end, te; guard, pg, sg; defense, defender, defenseman, defence`
    .split(';')
    .map((row) => row.trim().split(', '))
    .flatMap((names) => names.map((name) => [name, names[0]] as const)),
);

/** "Point Guard" and "Shooting Guard" are both guards, and "Midfielder" is "Midfield". */
const positionKind = (position: string) => {
  const last = position.split(' ').at(-1) ?? '';
  if (VAGUE_POSITION.test(last)) return position;
  return (POSITION_NAMES.get(last) ?? last).replace(/(?<=.{4})(ers?|m[ae]n|s)$/, '');
};

/** A fair occupation to share, but no employer. */
const AT_HOME = /^(stayathome|homemaker|fulltime(mom|dad|parent))/;

const SHORTEST_INTEREST = 4;
/** Nearly everyone lists these. */
const UNIVERSAL_INTEREST = /\b(family|friends|kids|children|fun|life|more|stuff|things)\b/;

/** How each kind of question is read. */
export const READERS = {
  /** A major or an industry. One that the vocabulary lacks still matches itself. */
  subject: (text: string) =>
    answer(text, { items: listed(text).map(keyOf), disciplines: mainDisciplines(text) }),
  /** A goal or a job title, whose pieces, such as "Director", say nothing alone. */
  work: (text: string) =>
    answer(text, { items: [keyOf(text)], disciplines: mainDisciplines(text) }),
  company: (text: string) =>
    AT_HOME.test(keyOf(text))
      ? null
      : answer(text, { key: keyOf(fold(text).replace(COMPANY_TRIMMINGS, '')) }),
  position: (text: string) => answer(text, { items: listed(text).map(positionKind) }),
  interests: (text: string) => {
    const items = listed(text).filter(
      (item) => item.length >= SHORTEST_INTEREST && !UNIVERSAL_INTEREST.test(item),
    );
    const unlisted = items.filter((item) => pastimesIn(item).length === 0);
    return answer(text, { items: [...new Set([...pastimesIn(text), ...unlisted])] });
  },
};

export const same = (a: Answer | null, b: Answer | null): boolean => a !== null && a.key === b?.key;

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
