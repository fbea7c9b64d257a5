import * as z from 'zod';

import type { Announcement } from '@alumni/domain/announcements';
import type { Page } from '@alumni/domain/paging';

import { defineRead } from '../../platform/operation';
import { newestFirst, rowsOlderThan } from '../../platform/paging';
import { db } from '../../platform/runtime';
import { MEMBER_SUMMARY, toMemberSummary } from '../members';
import { visibleTo } from './addressed-to';

const PAGE_SIZE = 20;

export const listAnnouncements = defineRead({
  access: 'team.view',
  input: z.object({ cursor: newestFirst.field }),
  run: async ({ member, input }): Promise<Page<Announcement>> => {
    const rows = await db().announcement.findMany({
      where: { AND: visibleTo(member), ...rowsOlderThan(input.cursor) },
      omit: { teamId: true, authorId: true },
      include: { author: MEMBER_SUMMARY },
      orderBy: [{ createdAt: 'desc' }, { id: 'desc' }],
      take: PAGE_SIZE + 1,
    });
    const announcements = rows.map(({ author, createdAt, ...announcement }) => ({
      ...announcement,
      author: toMemberSummary(author),
      createdAt: createdAt.toISOString(),
    }));
    return newestFirst.pageOf(announcements, PAGE_SIZE, ({ createdAt, id }) => [createdAt, id]);
  },
});
