/** The dead are counted nowhere, and neither is a member's second record. */
export interface ClassCoverage {
  /** Null for the records that have none. */
  year: number | null;
  living: number;
  joined: number;
  joinedThisMonth: number;
  /** These three are among those who have not joined. */
  invited: number;
  noAddress: number;
  refused: number;
}

export interface YearSpan {
  from: number;
  to: number;
}

const YEARS_AT_COLLEGE = 4;

/** The classes that were at college with this one. */
export const yearsAround = (classYear: number): YearSpan => ({
  from: classYear - YEARS_AT_COLLEGE + 1,
  to: classYear + YEARS_AT_COLLEGE - 1,
});

export const sumOf = <Count extends string>(classes: Record<Count, number>[], count: Count) =>
  classes.reduce((sum, each) => sum + each[count], 0);
