import { AppError } from '@alumni/domain/errors';

import type { Transaction } from '../../platform/runtime';
import type { PersonName } from './profile-columns';

/** The name to copy into a profile, held so that a rename at the same instant comes before or after. */
export const holdName = async (tx: Transaction, userId: string): Promise<PersonName> => {
  const [name] = await tx.$queryRaw<PersonName[]>`
    SELECT first_name AS "firstName", last_name AS "lastName" FROM users WHERE id = ${userId}::uuid FOR SHARE`;
  if (!name) throw new AppError('not_found', 'That account no longer exists.');
  return name;
};
