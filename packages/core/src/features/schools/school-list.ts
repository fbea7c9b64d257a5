import { Prisma } from '@alumni/db';
import type { School } from '@alumni/domain/schools';

import { processWide } from '../../platform/process-wide';
import { selectRows } from '../../platform/runtime';
import { bundledSchools } from './bundled-schools';
import type { SearchableSchool } from './school-index';
import { createSchoolSearch } from './school-search';

type Search = ReturnType<typeof createSchoolSearch<SearchableSchool>>;

const approvedSchools = Prisma.sql`
  SELECT id, name, city, state FROM schools WHERE status = 'approved' ORDER BY id`;

/** The search over bundled and approved schools. Its index is rebuilt only when the latter change. */
export const currentSchoolSearch = async (): Promise<Search> => {
  const approved = await selectRows<School>(approvedSchools, 'approved-schools');
  const edition = JSON.stringify(approved);
  const cache = processWide<{ edition?: string; search?: Search }>('school-search', () => ({}));
  if (!cache.search || cache.edition !== edition) {
    const added = approved.map((school) => ({ ...school, aliases: [] }));
    cache.search = createSchoolSearch<SearchableSchool>([...bundledSchools, ...added]);
    cache.edition = edition;
  }
  return cache.search;
};
