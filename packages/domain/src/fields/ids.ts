import * as z from 'zod';

/** PostgreSQL ignores an id's case, so code that compares two ids must not see it. */
export const recordId = z.guid('That item does not exist').toLowerCase();

/** A form's own mark on what it saves, by which it knows that save again if the reply is lost. */
export const saveId = z
  .string()
  .regex(/^[\w-]{1,64}$/, 'Please reload the page and try again')
  .nullable()
  .default(null);

export const noInput = z.object({});
