import * as z from 'zod';

import { searchText } from '@alumni/domain/fields';
import type { School } from '@alumni/domain/schools';

import { defineRead } from '../../platform/operation';
import { currentSchoolSearch } from './school-list';

const RESULT_LIMIT = 10;

export const searchSchools = defineRead({
  access: 'anyone',
  input: z.object({ q: searchText }),
  run: async ({ input }): Promise<{ items: School[] }> => {
    const found = (await currentSchoolSearch())(input.q, RESULT_LIMIT);
    return { items: found.map(({ id, name, city, state }) => ({ id, name, city, state })) };
  },
});
