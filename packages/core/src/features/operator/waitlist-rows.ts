import type * as z from 'zod';

import { Prisma } from '@alumni/db';
import { listFilters } from '@alumni/domain/operator';

import { type Listing, everyWordIn, hasStatus, isoTime } from '../../platform/paging';
import { CODE_STATUS } from './code-status';

export const waitlistFilters = listFilters('waiting', 'undelivered', 'invited', 'created');

const ENTRIES = Prisma.sql`waitlist w LEFT JOIN access_codes c ON c.id = w.access_code_id`;
const STAGE = Prisma.sql`CASE WHEN c.id IS NULL THEN 'waiting' WHEN c.uses > 0 THEN 'created'
  WHEN w.is_undelivered THEN 'undelivered' ELSE 'invited' END`;

/** Someone whose code never arrived is still waiting. */
const IS_WAITING = Prisma.sql`${STAGE} IN ('waiting', 'undelivered')`;

export const STILL_WAITING = Prisma.sql`${ENTRIES} WHERE ${IS_WAITING}`;

export const STAGE_COUNTS = Prisma.sql`(
  SELECT json_build_object('waiting', count(*) FILTER (WHERE stage = 'waiting'),
    'undelivered', count(*) FILTER (WHERE stage = 'undelivered'),
    'invited', count(*) FILTER (WHERE stage = 'invited'),
    'created', count(*) FILTER (WHERE stage = 'created'))
  FROM (SELECT ${STAGE} AS stage FROM ${ENTRIES}) stages)`;

/** `WaitlistRow`s, with those who wait first, and the longest wait at the top. */
export const waitlistRows = ({ q, status }: z.output<typeof waitlistFilters>): Listing => ({
  columns: Prisma.sql`w.id, w.email, w.team_name AS "teamName", ${STAGE} AS stage,
    ${isoTime(Prisma.sql`w.created_at`)} AS "joinedAt",
    ${isoTime(Prisma.sql`w.invited_at`)} AS "invitedAt", ${CODE_STATUS} AS "codeStatus",
    (SELECT count(*)::int - 1 FROM waitlist WHERE email = w.email) AS "otherRequests"`,
  from: Prisma.sql`${ENTRIES}
    WHERE ${hasStatus(status, STAGE)} AND ${everyWordIn(q, Prisma.sql`w.email, w.team_name`)}`,
  order: Prisma.sql`${IS_WAITING} DESC, ${STAGE} = 'created', w.created_at, w.id`,
});
