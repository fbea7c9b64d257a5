import { type Membership, Prisma } from '@alumni/db';

import { type Transaction, columnOf } from '../../platform/runtime';

/** Gives each membership values of its own in one statement. Every row names the same fields. */
export const updateMemberships = async (
  tx: Transaction,
  rows: (Partial<Membership> & { id: string })[],
): Promise<void> => {
  const records = rows.map((row) =>
    Object.fromEntries(Object.entries(row).map(([field, value]) => [columnOf(field), value])),
  );
  const assignments = Object.keys(records[0] ?? {})
    .filter((column) => column !== 'id')
    .map((column) => Prisma.raw(`${column} = given.${column}`));
  await tx.$executeRaw`
    UPDATE memberships SET ${Prisma.join(assignments)}
    FROM json_populate_recordset(NULL::memberships, ${JSON.stringify(records)}::json) given
    WHERE memberships.id = given.id`;
};
