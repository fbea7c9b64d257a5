import type * as z from 'zod';

import { AppError, type FieldErrors } from '@alumni/domain/errors';

export const parseInput = <Input>(schema: z.ZodType<Input>, raw: unknown): Input => {
  const result = schema.safeParse(raw);
  if (result.success) return result.data;

  const fields: FieldErrors = {};
  for (const { path, message } of result.error.issues) fields[path.join('.')] ??= message;
  throw new AppError('invalid', result.error.issues[0]?.message ?? 'An error occurred', fields);
};
