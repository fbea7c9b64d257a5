import { describe, expect, it } from 'vitest';

import { usStateName } from '@alumni/domain/places';
import { fold } from '@alumni/domain/text';

import { largestPlaces } from './largest-places';
import { placeAt, placeById, placeTable } from './table';

describe('the place table', () => {
  it('keeps the ids that profiles and links hold', () => {
    expect(placeById(4903279)).toEqual({
      id: 4903279,
      label: 'Naperville, IL',
      city: 'Naperville',
      region: 'IL',
      country: 'US',
      lat: 41.79,
      long: -88.15,
    });
    expect(placeById(6167865)).toMatchObject({ city: 'Toronto', region: 'ON', country: 'CA' });
  });

  it.each([0, -1, 4903279.5, 2 ** 31, NaN])('has no place %d', (id) => {
    expect(placeById(id)).toBeUndefined();
  });

  it('gives every place its own id and label, and a position on the globe', () => {
    const table = placeTable();
    const places = Array.from(table.ids, (_, row) => placeAt(table, row));
    expect(new Set(places.map(({ label }) => fold(label))).size).toBe(places.length);
    expect(
      places.filter(
        ({ id, city, region, country, lat, long }, row) =>
          id <= (places[row - 1]?.id ?? 0) ||
          !city ||
          Math.abs(lat) > 90 ||
          Math.abs(long) > 180 ||
          (country === 'US' && !usStateName(region)),
      ),
    ).toEqual([]);
  });
});

describe('largestPlaces', () => {
  it('ranks one country, or the world', () => {
    const cities = (options) => largestPlaces(options).map(({ city }) => city);
    expect(cities({ country: 'US', limit: 2 })).toEqual(['New York', 'Los Angeles']);
    expect(cities({ limit: 1 })).toEqual(['Shanghai']);
  });
});
