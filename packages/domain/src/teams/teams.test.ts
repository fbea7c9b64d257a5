import { describe, expect, it } from 'vitest';

import { NO_SCHOOL } from '../schools';
import { teamDetailsSchema } from './team-schema';
import { blankTeam } from './team-values';

const VALID = {
  ...blankTeam(),
  title: 'Rowing',
  description: 'Boats.',
  school: { ...NO_SCHOOL, id: 'yale', name: 'Yale University' },
};

const faults = (edits) =>
  teamDetailsSchema.safeParse({ ...VALID, ...edits }).error?.issues.map(({ message }) => message);

describe('team details', () => {
  it('name each missing answer', () => {
    expect(faults({ ...blankTeam(), foundedYear: ' ' })).toEqual([
      'Team name is required',
      'Institution/School is required',
      'Founded year is required',
      'Description is required',
    ]);
  });

  it.each([
    [{ school: { ...NO_SCHOOL, name: 'Yale' } }, 'Please select a valid institution from the list'],
    [{ school: { ...NO_SCHOOL, isUnlisted: true, name: 'A', city: 'B' } }, 'State is required'],
    [{ title: 'x'.repeat(51) }, 'Team name must be 50 characters or fewer'],
    [{ description: 'x'.repeat(651) }, 'Description must be 650 characters or fewer'],
    [{ foundedYear: '196' }, 'Founded year must be from 1800'],
    [{ links: [{ title: 'Store', url: '' }] }, 'Please add the address'],
    [{ links: [{ title: 'Store', url: 'javascript:alert(1)' }] }, 'must be a web address'],
    [{ links: Array(6).fill({ url: 'a.org' }) }, 'up to 5 quick links'],
  ])('refuse %j', (edits, message) => {
    expect(faults(edits)[0]).toContain(message);
  });

  it.each([
    ['1852', 1852],
    ["'62", 1962],
    [2004, 2004],
  ])('read the founded year %s', (foundedYear, year) => {
    expect(teamDetailsSchema.parse({ ...VALID, foundedYear }).foundedYear).toBe(year);
  });
});
