import { Prisma } from '@alumni/db';
import { AppError } from '@alumni/domain/errors';
import { confirmedSelectionSchema } from '@alumni/domain/roster';

import { defineWrite } from '../../platform/operation';
import { isSelected } from './record-sql';
import { openRoster } from './roster-access';

/** Changes exactly as many records as the admin was asked about, or none. */
const defineBulkChange = (name: string, statement: Prisma.Sql) =>
  defineWrite({
    name,
    access: 'roster.manage',
    input: confirmedSelectionSchema,
    run: async ({ tx, changes, teamId, input }) => {
      await openRoster(tx, teamId);
      const count = await tx.$executeRaw`${statement} WHERE ${isSelected(teamId, input)}`;
      if (count !== input.count) {
        throw new AppError(
          'conflict',
          'The roster has changed since you selected these records, so nothing was done. Please select them again.',
        );
      }
      changes.toTeam(teamId, 'roster');
      return { count };
    },
  });

export const markRosterJoined = defineBulkChange(
  'mark-roster-joined',
  Prisma.sql`UPDATE roster_records r SET is_joined = true`,
);

export const deleteRosterRecords = defineBulkChange(
  'delete-roster-records',
  Prisma.sql`DELETE FROM roster_records r`,
);
