import { describe, expect, it } from 'vitest';

import { CANADIAN_PROVINCES, US_STATES } from '@alumni/domain/places';

import { bundledSchools } from './bundled-schools';
import { createSchoolSearch } from './school-search';

const search = createSchoolSearch(bundledSchools);
const repeated = (values) => values.filter((value, index) => values.indexOf(value) !== index);

describe('the bundled schools', () => {
  it('have unique, readable ids', () => {
    const ids = bundledSchools.map(({ id }) => id);
    expect(repeated(ids)).toEqual([]);
    expect(ids.filter((id) => !/^[a-z0-9]+(-[a-z0-9]+)*$/.test(id))).toEqual([]);
  });

  it('can be told apart by name and state', () => {
    expect(repeated(bundledSchools.map(({ name, state }) => `${name}, ${state}`))).toEqual([]);
  });

  it('each have a city in a real state or province', () => {
    const codes = [...US_STATES, ...CANADIAN_PROVINCES].map(({ code }) => code);
    expect(bundledSchools.filter(({ city, state }) => !city || !codes.includes(state))).toEqual([]);
  });

  it('are in the first five results for their name and for each alias', () => {
    const missed = bundledSchools.flatMap((school) =>
      [school.name, ...school.aliases].filter((name) => !search(name, 5).includes(school)),
    );
    expect(missed).toEqual([]);
  });

  it('come first for their name and state', () => {
    const missed = bundledSchools.filter(
      (school) => search(`${school.name} (${school.state})`, 1)[0] !== school,
    );
    expect(missed.map(({ id }) => id)).toEqual([]);
  });
});
