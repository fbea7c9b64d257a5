import type * as z from 'zod';

import type * as rules from '@alumni/domain/accounts';

type Rules = typeof rules;

type SchemaName = {
  [Name in keyof Rules]: Rules[Name] extends z.ZodType ? Name : never;
}[keyof Rules];

/** For `useSchemaForm`, so that the pages on the way in arrive without zod. */
export const accountSchema = (name: SchemaName) => async (): Promise<z.ZodType> =>
  (await import('@alumni/domain/accounts'))[name];
