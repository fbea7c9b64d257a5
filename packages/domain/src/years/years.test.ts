import fc from 'fast-check';
import { afterAll, beforeAll, describe, expect, it, vi } from 'vitest';

import { parseClassYear, playedYears, seasonYears, seasonsReading, shortYear } from '.';

beforeAll(() => vi.setSystemTime('2027-06-01'));
afterAll(() => vi.useRealTimers());

describe('parseClassYear', () => {
  it.each([
    ['1998', 1998],
    ['98', 1998],
    ['’02', 2002],
    ['30', 2030],
    ['32', 2032],
    ['33', 1933],
    ['Class of 1987', 1987],
    ['2011.0', 2011],
    ['1899', null],
    ['2033', null],
    ['soon', null],
    ['198', null],
  ])('reads %s as %s', (typed, year) => {
    expect(parseClassYear(typed)).toBe(year);
  });

  it('reads back the short form of every year in the last hundred', () => {
    fc.assert(
      fc.property(fc.integer({ min: 1933, max: 2032 }), (year) => {
        expect(parseClassYear(shortYear(year))).toBe(year);
      }),
    );
  });
});

describe('seasonYears', () => {
  it.each([
    ['1998-02', [1998, 1999, 2000, 2001, 2002]],
    ['18–20', [2018, 2019, 2020]],
    ["'58, '61", [1958, 1961]],
    ['2009/10 and 2012 to 2013', [2009, 2010, 2012, 2013]],
    ['2003-2001', [2001, 2002, 2003]],
    ['1925-26-27', [1925, 1926, 1927]],
    ['1928, 29, 30', [1928, 1929, 1930]],
    ['Fall 1992 - Spring 1994', [1992, 1993, 1994]],
    ['4 seasons', []],
  ])('expands %s', (typed, years) => {
    expect(seasonYears(typed)).toEqual(years);
  });

  it('gives the same years for a range with a two-digit or a four-digit end', () => {
    fc.assert(
      fc.property(fc.integer({ min: 1900, max: 2020 }), fc.nat(12), (start, span) => {
        const years = Array.from({ length: span + 1 }, (_, offset) => start + offset);
        expect(seasonYears(`${start}-${start + span}`)).toEqual(years);
        expect(seasonYears(`${start}-${String(start + span).slice(2)}`)).toEqual(years);
      }),
    );
  });
});

describe('playedYears', () => {
  it.each([
    ['1994-1998', 1998, [1995, 1996, 1997, 1998]],
    ['1995-1998', 1998, [1995, 1996, 1997, 1998]],
    ['1994-97', 1998, [1995, 1996, 1997, 1998]],
    ['1994, 1995, 1997', 1998, [1995, 1996, 1998]],
    ['1994/95-1997/98', null, [1995, 1996, 1997, 1998]],
    ['1997-98', 1998, [1998]],
    ['1994-95, 1996-97', 1998, [1995, 1997]],
    ['Fall 1992 - Spring 1996', null, [1993, 1994, 1995, 1996]],
    ["Spring '93 to Fall '95", 1996, [1993, 1994, 1995, 1996]],
    ['2023-present', null, [2024, 2025, 2026, 2027]],
    ['2016-present', 2020, [2017, 2018, 2019, 2020]],
    ['2025-present', 2029, [2026, 2027]],
    ['2025-present', 1998, [2026, 2027]],
    ['2024/25 - now', null, [2025, 2026, 2027]],
    ['2014, 2017', 2017, [2014, 2017]],
    ['25-26-27', 1927, [1925, 1926, 1927]],
    ['all four', 1998, [1995, 1996, 1997, 1998]],
    [null, null, []],
  ])('reads %s in the class of %s', (seasons, classYear, years) => {
    expect(playedYears({ seasons, classYear })).toEqual(years);
  });

  it('never has one who left in spring meet one who came that autumn', () => {
    fc.assert(
      fc.property(
        fc.integer({ min: 1910, max: 2020 }),
        fc.integer({ min: 1, max: 5 }),
        (year, span) => {
          const left = playedYears({ seasons: `${year - span}-${year}`, classYear: year });
          const came = playedYears({ seasons: `${year}-${year + 4}`, classYear: year + 4 });
          expect([left.at(-1), came[0]]).toEqual([year, year + 1]);
        },
      ),
    );
  });

  it('says how it read them', () => {
    expect(seasonsReading('1994-96, 1998', 1998)).toBe(
      'Read as 3 seasons: 1994–95 to 1995–96, 1997–98.',
    );
  });
});
