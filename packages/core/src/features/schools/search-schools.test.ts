import { createVisitor } from '@tests/support';
import { expect, it } from 'vitest';

import { db } from '../../platform/runtime';
import { currentSchoolSearch } from './school-list';
import { searchSchools } from './search-schools';

const search = async (q) => (await searchSchools(createVisitor(), { q })).items;

it('gives id, name, city and state, best first', async () => {
  expect((await search('uconn'))[0]).toEqual({
    id: expect.any(String),
    name: 'University of Connecticut',
    city: 'Storrs',
    state: 'CT',
  });
});

it('finds an added school only once it is approved, and indexes only then', async () => {
  const school = { id: 'added-1', name: 'Quillhaven', city: 'Ely', state: 'MN' };
  const index = await currentSchoolSearch();
  await db().school.create({ data: { ...school, status: 'proposed' } });
  expect(await search('quillhaven')).toEqual([]);
  expect(await currentSchoolSearch()).toBe(index);

  await db().school.update({ where: { id: school.id }, data: { status: 'approved' } });
  expect(await search('quillhaven')).toEqual([school]);
});
