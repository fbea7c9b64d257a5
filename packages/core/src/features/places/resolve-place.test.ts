import { describe, expect, it } from 'vitest';

import { findPlaces } from './find-places';
import { resolvePlace } from './resolve-place';

describe('resolvePlace', () => {
  it.each([
    ['Chicago', 'Chicago, IL'],
    ['Oak Park, Ill.', 'Oak Park, IL'],
    ['springfield il usa', 'Springfield, IL'],
    ['St Louis', 'St. Louis, MO'],
    ['New York', 'New York, NY'],
    ['LA', 'Los Angeles, CA'],
    ['Washington, D.C.', 'Washington, DC'],
    ['West, Texas', 'West, TX'],
    ['Ontario, CA', 'Ontario, CA'],
    ['Paris', 'Paris, France'],
    ['München', 'Munich, Germany'],
    ['Singapore', 'Singapore, Singapore'],
  ])('takes "%s" for %s', (text, label) => {
    expect(resolvePlace(text)?.label).toBe(label);
  });

  it.each([
    ['several towns', ['Springfield', 'Springfield, USA', 'Dublin', 'Salisbury', 'Labro, Italy']],
    ['a state or country', ['Georgia', 'Delaware', 'Washington', 'Mexico', 'Ontario, Canada']],
    ['a region', ['the Bay Area', 'West Texas', 'Long Island', 'Midwest']],
    ['the start of a name', ['Chicag', 'Naperville, Illin']],
    ['a misspelling or the wrong state', ['Pittsbrugh, Pa.', 'Naperville, Texas']],
    ['no place', ['', 'None', 'Home', 'N/A']],
  ])('does not guess from %s', (_, texts) => {
    expect(texts.filter((text) => resolvePlace(text))).toEqual([]);
  });

  it('takes a namesake’s label for that place, not for the bigger one', () => {
    const namesake = findPlaces('Newport, UK', 10).find(({ label }) => label.includes('(near'));
    expect(namesake).toBeDefined();
    expect(resolvePlace(namesake.label)).toEqual(namesake);
  });
});
