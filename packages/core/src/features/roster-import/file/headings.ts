import { EXPORT_HEADINGS, ROSTER_FIELDS } from '@alumni/domain/roster';
import type { Meaning } from '@alumni/domain/roster-import';
import { fold } from '@alumni/domain/text';

/** "Year", "Yr." and "Class" head class years, seasons and academic standing alike. */
export type Hint = Meaning | 'someYear';

/** Model-compiled: headings that none of the patterns below would explain. */
const SHORT_FORMS: Partial<Record<Hint, string>> = {
  name: 'full name, player, athlete, student athlete, letterwinner, letterman, alumnus, name last first, last first',
  firstName: 'first name, first, fname, forename',
  middleName: 'middle, middle initial, mi',
  lastName: 'last name, last, surname, lname',
  classYear: 'grad year, grad, yog',
  someYear: 'class, cl, year, yr, academic year, eligibility, elig',
  seasons: 'years, from, to, first year, last year, start year, end year',
  position: 'position, pos, event, events, pos event, seat',
  highSchool: 'hs, prep school, secondary school',
  height: 'ht, hgt',
  weight: 'wt, wgt, lbs',
  jerseyNumber: 'jersey, number, no, num, #',
  likelyLocation: 'lives in, now lives in, living in, resides in, residence, current residence',
  state: 'state, st',
  stillAlive: 'alive, living, is alive',
  deceased: 'dec, decd, dead, dod, passed, passed away, in memoriam, rip',
  notes: 'note, comment, comments, remarks',
};

const RELATIVE = /\b(spouse|wife|husband|parent|mother|father|guardian|emergency)/;

/** For the words of a longer heading, be it a form's question or a database's code. The first wins. */
const PATTERNS: [Hint, RegExp][] = [
  ['ignore', RELATIVE],
  ['ignore', /\b(phonetic|nick ?name|user ?name)/],
  ['ignore', /\b(label|type|id|prefix|opt ?in|opt ?out|do not|consent|may we|can we|ok to)\b/],
  ['ignore', /\b(business|work|office|company|employer|school|birth) (city|state|location)\b/],
  ['email', /\be ?mail/],
  ['phone', /\b((tele)?phone|mobile|cell)\b/],
  ['linkedinUrl', /\blinked ?in\b/],
  ['deceased', /\b(deceased|death|died)\b/],
  ['hometownAndSchool', /\bhome ?town\b.*\b(school|hs)\b/],
  ['homeState', /\bhome( ?town)? state\b/],
  ['hometown', /\bhome( ?town| city)\b|\bwhere are you from\b/],
  ['highSchool', /\bhigh school\b(?!.*\b(year|grad|coach))/],
  ['ignore', /\bhigh school\b|\bgrad(uate)? school\b/],
  [
    'formerName',
    /\b(maiden|nee|played as|(former|birth|previous) (last )?name|name (at|when|while))\b/,
  ],
  ['knownCompanies', /\b(employers?|compan(y|ies)|organi[sz]ation( name)?$|where do you work)/],
  ['name', /\b(full|first (and )?last) name\b/],
  ['firstName', /\b(first|given) name\b/],
  ['middleName', /\bmiddle (name|initial)\b/],
  ['lastName', /\b((last|family) name|surname)\b/],
  ['suffix', /\bsuffix\b/],
  ['ignore', /\b(team|school|sport|coach|file|college|street|campaign)\b.*\bname\b/],
  ['name', /\bname\b/],
  ['classYear', /\b(graduat\w+|class of|(class|cl|grad) (year|yr|date)|(year|yr) grad)\b/],
  ['seasons', /\bseasons?\b|\byears?\b.*\b(play|letter|active)|\bletter years?\b/],
  ['jerseyNumber', /\b(jersey|uniform)\b(?! size)/],
  ['position', /^(?!.*\b(job|current)\b).*\bpositions?\b/],
  ['awards', /\b(awards?|honou?rs)\b/],
  ['major', /\b(majors?|field of study)\b/],
  ['likelyIndustry', /\bindustry\b/],
  ['likelyLocation', /\b(city|location|where do you( \w+)? live)\b/],
  ['state', /\b(state|province|region)$/],
];

const LONGEST_HEADING = 150;

/** The same for every way of spacing, casing and punctuating a heading. */
export const headingKey = (heading: string): string =>
  fold(heading.slice(0, LONGEST_HEADING))
    .replace(/\((?:s|optional|required|lbs?\.?|yyyy|y\/n|true\/false)\)/g, '')
    .replace(/[^\p{L}\d#]|(?<=.)#/gu, '');

const wordsOf = (heading: string) =>
  fold(heading.slice(0, LONGEST_HEADING).replace(/(?<=\p{Ll})(?=\p{Lu})/gu, ' '))
    .replace(/[^\p{L}]+/gu, ' ')
    .trim();

const EXACT = new Map([
  ...Object.entries(SHORT_FORMS).flatMap(([hint, headings]) =>
    headings.split(', ').map((heading) => [headingKey(heading), hint as Hint] as const),
  ),
  ...ROSTER_FIELDS.map((field) => [headingKey(EXPORT_HEADINGS[field]), field] as const),
]);

export const exactHint = (heading: string): Hint | undefined => EXACT.get(headingKey(heading));

export const hintOf = (heading: string): Hint | undefined => {
  if (heading.includes('@')) return undefined;
  const words = wordsOf(heading);
  return exactHint(heading) ?? PATTERNS.find(([, pattern]) => pattern.test(words))?.[0];
};

export const isAboutRelative = (heading: string): boolean => RELATIVE.test(wordsOf(heading));

/** A file that we wrote, whose cells are already as they were stored. */
export const isOwnExport = (headings: string[]): boolean =>
  ['name', 'isJoined'].every((field) => headings.some((heading) => exactHint(heading) === field));

/** Whether the places in a file are where people get their mail. */
export const hasMailingAddress = (headings: string[]): boolean =>
  headings.some(
    (heading) =>
      /\b(zip|postal|street|address)/.test(wordsOf(heading)) && hintOf(heading) !== 'email',
  );
