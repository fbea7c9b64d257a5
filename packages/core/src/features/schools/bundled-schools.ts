import { divisionOne } from '../../../data/schools/division-1';
import { divisionTwo } from '../../../data/schools/division-2';
import { divisionThree } from '../../../data/schools/division-3';
import { former } from '../../../data/schools/former';
import { naia } from '../../../data/schools/naia';
import type { SchoolRow } from '../../../data/schools/school-row';
import type { SearchableSchool } from './school-index';

type Division = 'I' | 'II' | 'III' | 'NAIA' | 'former';

export interface BundledSchool extends SearchableSchool {
  division: Division;
}

const inDivision = (division: Division, rows: readonly SchoolRow[]): BundledSchool[] =>
  rows.map(([id, name, city, state, ...aliases]) => ({ id, name, city, state, division, aliases }));

/** Search breaks ties in this order, so the best known of two namesakes comes first. */
export const bundledSchools: readonly BundledSchool[] = [
  ...inDivision('I', divisionOne),
  ...inDivision('II', divisionTwo),
  ...inDivision('III', divisionThree),
  ...inDivision('NAIA', naia),
  ...inDivision('former', former),
];
