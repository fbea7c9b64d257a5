import * as z from 'zod';

import type { Page } from '@alumni/domain/paging';

import { sign, unsign } from '../secrets';

/**
 * A list's cursor: the sort keys of the last row sent, so that paging neither skips nor repeats
 * while rows are added. It is signed, so its values are always ones the database gave us.
 */
export const defineCursor = <Position>(list: string, position: z.ZodType<Position>) => {
  const purpose = `cursor:${list}`;

  const encode = (value: z.input<typeof position>) =>
    sign(purpose, Buffer.from(JSON.stringify(value)).toString('base64url'));

  const decode = (cursor: string | undefined, context: z.RefinementCtx): Position | null => {
    if (!cursor) return null;
    const encoded = unsign(purpose, cursor);
    if (encoded) return position.parse(JSON.parse(Buffer.from(encoded, 'base64url').toString()));
    context.addIssue('This list has changed. Please reload the page.');
    return null;
  };

  return {
    encode,

    /** For the `cursor` of an operation's input; null on the first page. */
    field: z.string().optional().transform(decode),

    /** Takes up to `size + 1` rows: the extra one only shows that there is a next page. */
    pageOf: <Row>(rows: Row[], size: number, positionOf: (row: Row) => Position): Page<Row> => {
      const last = rows.length > size ? rows[size - 1] : undefined;
      return { items: rows.slice(0, size), nextCursor: last ? encode(positionOf(last)) : null };
    },
  };
};
