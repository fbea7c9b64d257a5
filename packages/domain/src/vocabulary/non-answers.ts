import { fold } from '../text';

const lettersOf = (text: string) => fold(text).replace(/[^\p{L}\p{N}]/gu, '');

/** Model-compiled. */
const NON_ANSWERS = new Set(
  `, n/a, none, no, nothing, nothing much, not applicable, tbd, tba, unknown, unsure, not sure, not sure yet, idk,
  undecided, undeclared, other, various, many, misc, etc, all, everything, anything, self, myself, self employed,
  freelance, freelancer, independent, retired, semi retired, unemployed, not working, between jobs, looking,
  looking for work, open to work, student, home, private, private practice, confidential, undisclosed,
  prefer not to say, stealth, stealth startup, startup, family business, small business, my own business,
  own business, my own company, my own firm, my own practice, solo practice, sole proprietor, independent contractor`
    .split(',')
    .map(lettersOf),
);

/** "N/A", "Self-employed" and the like: two people who wrote the same share nothing by it. */
export const isNonAnswer = (text: string): boolean => NON_ANSWERS.has(lettersOf(text));
