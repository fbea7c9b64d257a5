import { Prisma } from '@alumni/db';

/** The full name of the account that a table alias stands for; null when there is none. */
export const nameOf = (alias: string) =>
  Prisma.raw(`rtrim(${alias}.first_name || ' ' || ${alias}.last_name)`);
