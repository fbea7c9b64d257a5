import * as z from 'zod';

import { Prisma } from '@alumni/db';
import type { MemberSummary } from '@alumni/domain/members';
import type { Page } from '@alumni/domain/paging';
import { ROSTER_PAGE_SIZE, yearFilter } from '@alumni/domain/roster';

import { defineRead } from '../../platform/operation';
import { defineCursor, rankedPosition, selectRankedPage } from '../../platform/paging';
import { memberSummaryOf, unlessHidden } from '../members';
import { switchedOff } from './roster-access';

const classmateCursor = defineCursor('classmates', rankedPosition);

const requiredYear = yearFilter.pipe(z.number('Please choose a class'));

/** `about` is a line of what they do and where they live, empty if neither is known. */
type Classmate = MemberSummary & { about: string };

const CLASSMATE = Prisma.sql`(
  SELECT ${memberSummaryOf(Prisma.sql`m.id`)}::jsonb || jsonb_build_object('about', concat_ws(' · ',
    CASE m.type WHEN 'student' THEN 'Studies ' || m.major WHEN 'coach' THEN m.coach_role
      ELSE coalesce(m.occupation, m.company) END,
    ${unlessHidden(Prisma.sql`m.location`)}))
  FROM memberships m WHERE m.id = page.id)`;

/** The members of a span of classes, by their profile or by their record. */
export const listClassmates = defineRead({
  access: 'team.view',
  input: z.object({ from: requiredYear, to: requiredYear, cursor: classmateCursor.field }),
  run: async ({ teamId, input }): Promise<Page<Classmate> & { total: number }> => {
    const years = Prisma.sql`BETWEEN ${input.from} AND ${input.to}`;
    const { items, last, total, isOn } = await selectRankedPage<
      Classmate,
      { total: number; isOn: boolean }
    >({
      // The roster's index has 9999 for no year.
      found: Prisma.sql`
        SELECT 0 AS rank, sort_name, id FROM memberships WHERE team_id = ${teamId} AND (
          (type <> 'coach' OR was_athlete) AND class_year ${years}
          OR id IN (
            SELECT membership_id FROM roster_records WHERE team_id = ${teamId}
              AND coalesce(shown_year, 9999) ${years} AND shown_year IS NOT NULL))`,
      isFiltered: true,
      after: input.cursor,
      size: ROSTER_PAGE_SIZE,
      item: CLASSMATE,
      extras: Prisma.sql`(SELECT count(*)::int FROM found) AS total,
        (SELECT historical_view FROM teams WHERE id = ${teamId}) AS "isOn"`,
    });
    if (!isOn) throw switchedOff();
    return { items, total, nextCursor: last && classmateCursor.encode(last) };
  },
});
