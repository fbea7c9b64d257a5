import { EXPORT_HEADINGS, ROSTER_FIELDS, type RosterField } from '@alumni/domain/roster';
import { fold } from '@alumni/domain/text';

/** What a column holds: a field, a part of one, two of them, or some kind of year. */
export type Meaning =
  | RosterField
  | 'firstName'
  | 'middleName'
  | 'lastName'
  | 'suffix'
  | 'homeState'
  | 'hometownAndSchool'
  | 'deceased'
  | 'someYear';

/** Model-compiled. Within a meaning, an earlier heading wins over a later one. */
const SYNONYMS: Record<Meaning, string> = {
  name: 'full name, player name, athlete name, student name, alumni name, player, athlete, student athlete, letterwinner, letterman, alumnus, name last first, last first',
  firstName: 'first name, first, given name, fname, forename',
  middleName: 'middle name, middle, middle initial, mi',
  lastName: 'last name, last, surname, family name, lname',
  suffix: 'suffix, name suffix',
  email: 'email address, personal email, preferred email, primary email, contact email',
  classYear:
    'graduation year, grad year, grad yr, class of, class yr, year of graduation, year graduated, graduating class, graduating year, graduation, graduated, grad, yog',
  someYear: 'class, cl, year, yr, academic year, eligibility, elig',
  seasons:
    'seasons played, years played, years lettered, letter years, years active, season, years',
  position: 'position, positions, pos, event, events, pos event',
  awards: 'award, honors, honours, awards honors, honors awards, team awards, known awards',
  major: 'majors, college major, academic major, field of study',
  hometown: 'home city, city, city state',
  homeState: 'home state, state, st',
  hometownAndSchool:
    'hometown high school, hometown hs, hometown previous school, hometown last school, hometown school, hometown high school previous school, hometown high school last school',
  highSchool: 'hs, prep school, secondary school, high school previous school',
  height: 'ht, hgt',
  weight: 'wt, wgt, lbs',
  jerseyNumber: 'jersey, jersey numbers, jersey no, uniform number, uniform, number, no, num, #',
  likelyLocation:
    'location, current location, current city, potential location, last assumed location',
  likelyIndustry: 'industry, potential industry, last assumed industry',
  knownCompanies: 'companies, company, employer, employers',
  linkedinUrl: 'linkedin, linkedin profile, linkedin link',
  stillAlive: 'alive, living, is alive',
  deceased: 'deceased, is deceased',
  isJoined: '',
  formerName: 'maiden name',
  phone: 'phone number',
  notes: '',
};

const keyOf = (heading: string) =>
  fold(heading)
    .replace(/\((?:s|optional|required|lbs?\.?|yyyy|y\/n|true\/false)\)/g, '')
    .replace(/[^\p{L}\d#]|(?<=.)#/gu, '');

const KNOWN = new Map(
  [
    ...ROSTER_FIELDS.map((field) => [EXPORT_HEADINGS[field], field] as const),
    ...Object.entries(SYNONYMS).flatMap(([meaning, headings]) =>
      headings.split(', ').map((heading) => [heading, meaning as Meaning] as const),
    ),
  ]
    .filter(([heading]) => heading)
    .map(([heading, meaning], rank) => [keyOf(heading), { meaning, rank }]),
);

export const recognise = (heading: string) => KNOWN.get(keyOf(heading));

/** How many columns a row would explain if it were the header; zero unless it names people. */
export const headerScore = (cells: string[]): number => {
  const meanings = new Set(cells.flatMap((cell) => recognise(cell)?.meaning ?? []));
  const namesPeople =
    meanings.has('name') || (meanings.has('firstName') && meanings.has('lastName'));
  return namesPeople ? meanings.size : 0;
};
