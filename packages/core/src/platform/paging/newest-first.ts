import * as z from 'zod';

import { Prisma } from '@alumni/db';

import { defineCursor } from './cursor';

/** A time column as the text JavaScript gives it. Such columns are stored to the millisecond. */
export const isoTime = (column: Prisma.Sql) =>
  Prisma.sql`to_char(${column} AT TIME ZONE 'UTC', 'YYYY-MM-DD"T"HH24:MI:SS.MS"Z"')`;

const position = z.tuple([z.string(), z.string()]);

/** For lists ordered by a time and then an id, both descending. */
export const newestFirst = defineCursor('newest-first', position);

/** The condition for rows after a `newestFirst` cursor, given the two columns. */
export const olderThan = (columns: Prisma.Sql, cursor: z.output<typeof position> | null) =>
  Prisma.sql`(${columns}) < (${cursor?.[0] ?? 'infinity'}::timestamptz, ${cursor?.[1] ?? null}::uuid)`;

/** As `olderThan`, for a Prisma list ordered by `createdAt` and then an id. */
export const rowsOlderThan = (cursor: z.output<typeof position> | null, idField = 'id') =>
  cursor && {
    OR: [{ createdAt: { lt: cursor[0] } }, { createdAt: cursor[0], [idField]: { lt: cursor[1] } }],
  };
