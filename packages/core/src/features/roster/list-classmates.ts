import * as z from 'zod';

import { Prisma } from '@alumni/db';
import type { MemberSummary } from '@alumni/domain/members';
import type { Page } from '@alumni/domain/paging';
import { ROSTER_PAGE_SIZE, yearFilter } from '@alumni/domain/roster';

import { defineRead } from '../../platform/operation';
import { defineCursor } from '../../platform/paging';
import { db, selectRows } from '../../platform/runtime';
import { memberSummaryOf } from '../members';
import { requireRoster } from './roster-access';

const classmateCursor = defineCursor('classmates', z.tuple([z.string(), z.string()]));

const requiredYear = yearFilter.pipe(z.number('Please choose a class'));

/** The members of a span of classes, by their profile or by their record. */
export const listClassmates = defineRead({
  access: 'team.view',
  input: z.object({ from: requiredYear, to: requiredYear, cursor: classmateCursor.field }),
  run: async ({ teamId, input }): Promise<Page<MemberSummary> & { total: number }> => {
    await requireRoster(db(), teamId);
    const [name, id] = input.cursor ?? ['', '00000000-0000-0000-0000-000000000000'];
    const rows = await selectRows<{
      member: MemberSummary;
      sortName: string;
      total: number;
    }>(Prisma.sql`
      WITH found AS (
        SELECT id, sort_name FROM memberships WHERE team_id = ${teamId} AND (
          (type <> 'coach' OR was_athlete) AND class_year BETWEEN ${input.from} AND ${input.to}
          OR id IN (
            SELECT membership_id FROM roster_records WHERE team_id = ${teamId}
              AND membership_id IS NOT NULL AND shown_year BETWEEN ${input.from} AND ${input.to})))
      SELECT ${memberSummaryOf(Prisma.sql`found.id`)} AS member, sort_name AS "sortName",
        (SELECT count(*)::int FROM found) AS total
      FROM found WHERE (sort_name, id) > (${name}, ${id})
      ORDER BY sort_name, id LIMIT ${ROSTER_PAGE_SIZE + 1}`);
    const page = classmateCursor.pageOf(rows, ROSTER_PAGE_SIZE, (row) => [
      row.sortName,
      row.member.id,
    ]);
    return { ...page, items: page.items.map(({ member }) => member), total: rows[0]?.total ?? 0 };
  },
});
