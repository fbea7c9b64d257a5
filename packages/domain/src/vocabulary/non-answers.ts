import { fold, lettersOf } from '../text';
import { isBlankAnswer } from './blank-answers';

/** Model-compiled. */
const NON_ANSWERS = new Set(
  `no, nothing, nothing much, not applicable, unknown, other, various, many, misc, etc, all, everything, anything,
  ba, bs, ma, ms, self, myself, self employed, freelance, freelancer, independent, retired, semi retired,
  happily retired, unemployed, not working, between jobs, looking, looking for work, job hunting, open to work,
  student, home, private, private practice, confidential, undisclosed, prefer not to say, stealth, stealth startup,
  startup, family business, small business, own business, solo practice, sole proprietor, independent contractor`
    .split(',')
    .map(lettersOf),
);

const UNNAMED_EMPLOYER =
  /^(an?|my|local) (.* )?(firm|company|business|practice|startup|agency|bank|hospital|school|nonprofit)$/;

/** "N/A", "Self-employed" and the like: two people who wrote the same share nothing by it. */
export const isNonAnswer = (text: string): boolean =>
  isBlankAnswer(text) || NON_ANSWERS.has(lettersOf(text)) || UNNAMED_EMPLOYER.test(fold(text));

/** A fair occupation to share, but no employer, and no work to ask about. */
export const isAtHome = (text: string): boolean =>
  /^(stayathome|sah[md]$|homemaker|fulltime(mom|dad|parent))/.test(lettersOf(text));

/** Model-compiled. Words that say what kind of work someone has, or that they have none. */
const COMMON_WORK_WORDS = new Set(
  `a an the my our i im am own owner run for at in of and self myself not no now right currently still moment
  work working employed employer job jobs between looking retired leave on sabbatical grad graduate student
  consultant consulting contractor freelance solo small big large mid size boutique local family private public
  independent multiple several various clients law accounting tech dental medical high middle elementary
  firm company business practice startup agency bank hospital clinic school district university college
  nonprofit non profit government state federal city county shop office restaurant`.split(/\s+/),
);

/** "Hatchby & Vale" does. "Small law firm" and "not working right now" do not. */
export const namesAnEmployer = (text: string): boolean =>
  !isNonAnswer(text) &&
  !isAtHome(text) &&
  fold(text)
    .split(/[\s/-]+/)
    .map(lettersOf)
    .some((word) => word !== '' && !COMMON_WORK_WORDS.has(word));
