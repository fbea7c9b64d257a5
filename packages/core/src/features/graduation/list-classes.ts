import { Prisma } from '@alumni/db';
import { noInput } from '@alumni/domain/fields';
import type { StudentClass } from '@alumni/domain/graduation';

import { defineRead } from '../../platform/operation';
import { selectRows } from '../../platform/runtime';
import { lastEndedDay } from './athletics-ended';

export const listClasses = defineRead({
  access: 'members.manage',
  input: noInput,
  run: async ({ teamId }) => ({
    items: await selectRows<StudentClass>(
      Prisma.sql`
        SELECT class_year AS "classYear", count(*)::int AS students,
          count(*) FILTER (WHERE athletics_end_date > ${lastEndedDay().toISOString()}::date)::int AS "stillCompeting"
        FROM memberships WHERE team_id = ${teamId} AND type = 'student' AND class_year IS NOT NULL
        GROUP BY class_year ORDER BY class_year`,
      'student-classes',
    ),
  }),
});
