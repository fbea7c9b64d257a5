import fc from 'fast-check';
import { describe, expect, it } from 'vitest';

import { ROSTER_TEXT_FIELDS } from './columns';
import { matchRecords } from './match';
import { naturalName } from './person-name';
import { tidyText } from './tidy';

const record = (name, shownYear, more = {}) => ({
  id: `${name} ${shownYear}`,
  name,
  shownYear,
  email: null,
  formerName: null,
  memberId: null,
  notMemberIds: [],
  ...more,
});

const member = (firstName, lastName, classYear, more = {}) => ({
  id: firstName,
  email: `${firstName}@example.test`,
  firstName,
  lastName,
  classYear,
  playedAs: null,
  hasRecord: false,
  ...more,
});

const matches = (records, members) => Object.fromEntries(matchRecords(records, members));

describe('matching by name and class year', () => {
  it.each([
    ['JOSÉ IBARRECHE', 'Jose', 'Ibarreche', true],
    ['Michael O’Quill', 'Mike', "O'Quill", true],
    ['Dr. William T. "Skip" Ames Jr.', 'Bill', 'Ames', true],
    ['Priya Vandersloot Ames', 'Priya', 'Vandersloot-Ames', true],
    ['Priya Korrigan-Ames', 'Priya', 'Vandersloot-Ames', false],
    ['Samuel Ames', 'Samantha', 'Ames', false],
    ['Hal Ames Sr.', 'Hal', 'Ames Jr.', false],
    ['Mary Beth van der Quill', 'Marybeth', 'Vanderquill', true],
    ['Mike J. Vanderberg', 'Michael', 'van der Berg', true],
    ['Mary Vanquill', 'Mary', 'Vanderquill', false],
    ['H. Ames', 'Hal', 'Ames', false],
    ['Ames', 'Hal', 'Ames', false],
  ])('%s and %s %s: %s', (name, first, last, isMatch) => {
    expect(matchRecords([record(name, 1998)], [member(first, last, 1998)]).size).toBe(+isMatch);
  });

  it('needs the year on both sides', () => {
    expect(matches([record('Hal Ames', null)], [member('Hal', 'Ames', null)])).toEqual({});
    expect(matches([record('Hal Ames', 1997)], [member('Hal', 'Ames', 1998)])).toEqual({});
  });

  it.each(['Astwick', 'Nell Astwick'])('finds someone who played as %s', (playedAs) => {
    expect(
      matches([record('Nell Astwick', 1987)], [member('Nell', 'Ames', 1987, { playedAs })]),
    ).toEqual({ 'Nell Astwick 1987': 'Nell' });
  });

  it('guesses no namesake, on either side', () => {
    const twins = [record('Hal Ames', 1998), record('Harold Ames', 1998)];
    const both = [member('Hal', 'Ames', 1998), member('Harold', 'Ames', 1998)];
    expect(matches(twins, both.slice(1))).toEqual({});
    expect(matches(twins.slice(1), both)).toEqual({});
  });

  it('gives no second record to a member, and no second member to a record', () => {
    const hal = member('Hal', 'Ames', 1998);
    expect(matches([record('Hal Ames', 1998)], [{ ...hal, hasRecord: true }])).toEqual({});
    expect(matches([record('Hal Ames', 1998, { memberId: 'other' })], [hal])).toEqual({});
  });
});

describe('a father and son of one name', () => {
  const son = member('Walt', 'Brindlow', 1991);

  it('are told apart by their years', () => {
    expect(matches([record('Walt Brindlow', 1961), record('Walt Brindlow', 1991)], [son])).toEqual({
      'Walt Brindlow 1991': 'Walt',
    });
    expect(matches([record('Walt Brindlow', 1961)], [son])).toEqual({});
  });

  it('are told apart when both records give one address', () => {
    const family = [1961, 1991].map((year) => record('Walt Brindlow', year, { email: son.email }));
    expect(matches(family, [son])).toEqual({ 'Walt Brindlow 1991': 'Walt' });
  });

  it.each([
    ['another year', record('Walt Brindlow', 1961)],
    ['no year', record('Walt Brindlow', null)],
  ])("are told apart when the son's address is on the father's record, with %s", (_, father) => {
    expect(
      matches([{ ...father, email: son.email }, record('Walt Brindlow', 1991)], [son]),
    ).toEqual({ 'Walt Brindlow 1991': 'Walt' });
  });

  it('are not confused when only the other one is on the roster', () => {
    const { email } = son;
    expect(matches([record('Walt Brindlow', 1961, { email })], [son])).toEqual({});
    const junior = { ...son, lastName: 'Brindlow Jr.' };
    expect(matches([record('Walt Brindlow Sr.', null, { email })], [junior])).toEqual({});
    expect(matchRecords([record('Walt Brindlow', 1989, { email })], [son]).size).toBe(1);
  });
});

it('takes a confirmed address over any name', () => {
  const records = [record('N. Astwick', null, { email: 'Nell@example.test' })];
  expect(matches([...records, record('Nell Ames', 1987)], [member('Nell', 'Ames', 1987)])).toEqual({
    'N. Astwick null': 'Nell',
  });
});

it.each([
  ['Pellworth, Tess', 'Tess Pellworth'],
  ['Dunmarrow, Jr., Cole', 'Cole Dunmarrow Jr.'],
  ['Dunmarrow, Cole Jr.', 'Cole Dunmarrow Jr.'],
  ['Dunmarrow III, Cole', 'Cole Dunmarrow III'],
  ['Cole Dunmarrow, Jr.', 'Cole Dunmarrow, Jr.'],
  ['Cole Dunmarrow, M.D.', 'Cole Dunmarrow, M.D.'],
])('reads the name %s as %s', (typed, name) => {
  expect(naturalName(typed)).toBe(name);
});

it('changes nothing by tidying a second time', () => {
  const piece = fc.constantFrom(
    ...'a B 7 .0 , Jr. - / n/a İ e\u0301 x.com @'.split(' '),
    ' ',
    '\n',
  );
  const text = fc.oneof(fc.string({ unit: piece }), fc.string({ unit: 'binary' }));
  fc.assert(
    fc.property(fc.constantFrom(...ROSTER_TEXT_FIELDS), text, (field, typed) => {
      const once = tidyText(field, typed);
      expect(tidyText(field, once ?? '')).toBe(once);
    }),
    { numRuns: 3000 },
  );
});
