import fc from 'fast-check';
import { describe, expect, it } from 'vitest';

import { findPlaces } from './find-places';
import { placeAt, placeTable } from './table';

const labels = (query, limit = 8) => findPlaces(query, limit).map(({ label }) => label);

describe('findPlaces', () => {
  it.each([
    ['Naperville, Ill.', 'Naperville, IL'],
    ['naper il', 'Naperville, IL'],
    ['Naperville, IL 60540, USA', 'Naperville, IL'],
    ['Naperville, DuPage County, Illinois', 'Naperville, IL'],
    ['st paul mn', 'Saint Paul, MN'],
    ['Saint Louis, Mo.', 'St. Louis, MO'],
    ['NYC', 'New York, NY'],
    ['L.A.', 'Los Angeles, CA'],
    ['Washington DC', 'Washington, DC'],
    ['Port Washington', 'Port Washington, NY'],
    ['Mt. Pleasant, S.C.', 'Mount Pleasant, SC'],
    ['Ft Worth', 'Fort Worth, TX'],
    ['N. Andover, Mass.', 'North Andover, MA'],
    ['Cranberry Twp., Pa.', 'Cranberry Township, PA'],
    ['Canton Twp., Mich.', 'Canton, MI'],
    ['Coeur d’Alene, Idaho', "Coeur d'Alene, ID"],
    ['Winston Salem NC', 'Winston-Salem, NC'],
    ['West Bloomfield, Mich.', 'West Bloomfield, MI'],
    ['Salem, IN', 'Salem, IN'],
    ['Portland, M', 'Portland, ME'],
    ['San Juan, Puerto Rico', 'San Juan, PR'],
    ['Dededo, Guam', 'Dededo, GU'],
    ['Toronto, Ontario', 'Toronto, Canada'],
    ['London, Ont., Canada', 'London, Canada'],
    ['London, England', 'London, United Kingdom'],
    ['Sydney, NSW', 'Sydney, Australia'],
    ['Tbilisi, Georgia', 'Tbilisi, Georgia'],
    ['Munich, Germany', 'Munich, Germany'],
    ['Munich, Bavaria', 'Munich, Germany'],
    ['München', 'Munich, Germany'],
    ['Köln', 'Cologne, Germany'],
    ['Frankfurt, Germany', 'Frankfurt am Main, Germany'],
    ['Sao Paulo', 'São Paulo, Brazil'],
    ['Hong Kong', 'Hong Kong, Hong Kong'],
    ['Pittsbrugh, Pa.', 'Pittsburgh, PA'],
    ['Albuquerqe', 'Albuquerque, NM'],
    ['Ontario, Canada', undefined],
  ])('puts first for "%s": %s', (query, label) => {
    expect(labels(query)[0]).toBe(label);
  });

  it('lists the biggest first', () => {
    expect(labels('Portland', 2)).toEqual(['Portland, OR', 'Portland, ME']);
    expect(labels('chic', 1)).toEqual(['Chicago, IL']);
  });

  it('does not offer a city for an old name that is a bigger city’s own', () => {
    expect(labels('Sao Paulo')).not.toContain('Luanda, Angola');
  });

  it('tells namesakes in one country apart', () => {
    expect(labels('Newport, UK')).toEqual(
      expect.arrayContaining([
        'Newport, United Kingdom',
        expect.stringMatching(/^Newport \(near .+\), United Kingdom$/),
      ]),
    );
  });

  it.each(['', ' , ', '%', 'a'.repeat(100_000)])('finds nothing for non-place %#', (query) => {
    expect(labels(query)).toEqual([]);
  });

  it('finds any place by its label, in any case', () => {
    const table = placeTable();
    fc.assert(
      fc.property(fc.nat(table.ids.length - 1), (row) => {
        const { label } = placeAt(table, row);
        expect(labels(label.toUpperCase(), 100)).toContain(label);
      }),
    );
  });

  it('answers any text with distinct places, a shorter list being the start of a longer', () => {
    const text = fc.oneof(fc.string({ unit: 'grapheme' }), fc.stringMatching(/^[a-z ,.]{1,6}$/));
    fc.assert(
      fc.property(text, fc.nat(10), (query, limit) => {
        const found = labels(query, 20);
        expect(new Set(found).size).toBe(found.length);
        expect(labels(query, limit)).toEqual(found.slice(0, limit));
      }),
    );
  });
});

it.each([
  ['NYC', 'New York, NY'],
  ['L.A.', 'Los Angeles, CA'],
  ['DC', 'Washington, DC'],
  ['the Bay Area', 'San Francisco, CA'],
  ['Twin Cities', 'Minneapolis, MN'],
  ['silicon val', 'San Jose, CA'],
  ['Greater Boston', 'Boston, MA'],
  ['Tucson area', 'Tucson, AZ'],
])('offers the main city of %s', (typed, label) => {
  expect(findPlaces(typed, 8)[0].label).toBe(label);
});
