import * as z from 'zod';

import { Prisma } from '@alumni/db';
import type { JobPost } from '@alumni/domain/jobs';

import { defineRead } from '../../platform/operation';
import { isoTime, newestFirst, olderThan } from '../../platform/paging';
import { selectRows } from '../../platform/runtime';
import { memberSummaryOf } from '../members';

const PAGE_SIZE = 20;

export const listJobPosts = defineRead({
  access: 'team.view',
  input: z.object({ cursor: newestFirst.field }),
  run: async ({ teamId, input }) => {
    const query = Prisma.sql`
      SELECT id, title, company_name AS "companyName", work_type AS "workType", location, description,
        external_url AS "externalUrl", ${isoTime(Prisma.sql`created_at`)} AS "createdAt",
        ${memberSummaryOf(Prisma.sql`author_id`)} AS author
      FROM job_posts
      WHERE team_id = ${teamId} AND ${olderThan(Prisma.sql`created_at, id`, input.cursor)}
      ORDER BY created_at DESC, id DESC LIMIT ${PAGE_SIZE + 1}`;
    const rows = await selectRows<JobPost>(query, 'job-posts');
    return newestFirst.pageOf(rows, PAGE_SIZE, ({ createdAt, id }) => [createdAt, id]);
  },
});
