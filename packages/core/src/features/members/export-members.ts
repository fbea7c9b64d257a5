import { Prisma } from '@alumni/db';
import type { MemberProfile } from '@alumni/domain/members';

import { defineRead } from '../../platform/operation';
import { selectRows } from '../../platform/runtime';
import { csvReply } from '../../platform/spreadsheets';
import { dayOf } from '../../platform/time';
import { EXPORT_COLUMNS } from './export-columns';
import { sortedFilterSchema } from './list-input';
import { matchingMembers } from './matching-members';
import { profileSeenBy } from './member-columns';
import { rankOf } from './member-order';
import { readSearch } from './member-search';

export const exportMembers = defineRead({
  access: 'members.export',
  input: sortedFilterSchema,
  run: async ({ input, member }) => {
    const columns = Prisma.sql`${profileSeenBy('admins')}, ${rankOf(input, readSearch(input.q), member)} AS rank, m.sort_name`;
    const members = await selectRows<MemberProfile>(
      Prisma.sql`${matchingMembers(columns, input, member)} ORDER BY rank, sort_name, id`,
    );
    const cells = Object.values(EXPORT_COLUMNS);
    return csvReply(`directory_${dayOf(new Date())}.csv`, [
      Object.keys(EXPORT_COLUMNS),
      ...members.map((row) => cells.map((cell) => cell(row))),
    ]);
  },
});
