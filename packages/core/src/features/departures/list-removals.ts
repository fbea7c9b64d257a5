import * as z from 'zod';

import { fullName } from '@alumni/domain/members';
import type { RemovedPerson } from '@alumni/domain/roles';

import { defineRead } from '../../platform/operation';
import { newestFirst, rowsOlderThan } from '../../platform/paging';
import { db } from '../../platform/runtime';

const PAGE_SIZE = 25;

export const listRemovals = defineRead({
  access: 'members.manage',
  input: z.object({ cursor: newestFirst.field }),
  run: async ({ teamId, input }) => {
    const rows = await db().removal.findMany({
      where: { teamId, ...rowsOlderThan(input.cursor) },
      include: { user: { select: { firstName: true, lastName: true } } },
      orderBy: [{ createdAt: 'desc' }, { id: 'desc' }],
      take: PAGE_SIZE + 1,
    });
    const people = rows.map(({ id, user, createdAt }): RemovedPerson => ({
      id,
      name: fullName(user),
      removedAt: createdAt.toISOString(),
    }));
    return newestFirst.pageOf(people, PAGE_SIZE, (last) => [last.removedAt, last.id]);
  },
});
