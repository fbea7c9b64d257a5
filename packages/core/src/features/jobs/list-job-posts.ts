import * as z from 'zod';

import type { JobPost } from '@alumni/domain/jobs';
import type { Page } from '@alumni/domain/paging';

import { defineRead } from '../../platform/operation';
import { newestFirst, rowsOlderThan } from '../../platform/paging';
import { db } from '../../platform/runtime';
import { MEMBER_SUMMARY, toMemberSummary } from '../members';

const PAGE_SIZE = 20;

export const listJobPosts = defineRead({
  access: 'team.view',
  input: z.object({ cursor: newestFirst.field }),
  run: async ({ teamId, input }): Promise<Page<JobPost>> => {
    const rows = await db().jobPost.findMany({
      where: { teamId, ...rowsOlderThan(input.cursor) },
      omit: { teamId: true, authorId: true },
      include: { author: MEMBER_SUMMARY },
      orderBy: [{ createdAt: 'desc' }, { id: 'desc' }],
      take: PAGE_SIZE + 1,
    });
    const jobs = rows.map(({ author, createdAt, ...job }) => ({
      ...job,
      workType: job.workType as JobPost['workType'],
      author: toMemberSummary(author),
      createdAt: createdAt.toISOString(),
    }));
    return newestFirst.pageOf(jobs, PAGE_SIZE, ({ createdAt, id }) => [createdAt, id]);
  },
});
