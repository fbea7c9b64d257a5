import { Prisma } from '@alumni/db';
import { confirmedSelectionSchema } from '@alumni/domain/roster';

import { defineWrite } from '../../platform/operation';
import { isSelected } from './record-sql';
import { lockRoster } from './roster-access';
import { requireAsShown, selectionChanged } from './selection';

/** Changes exactly as many records as the admin was asked about, or none. */
const defineBulkChange = (name: string, statement: Prisma.Sql) =>
  defineWrite({
    name,
    access: 'roster.manage',
    input: confirmedSelectionSchema,
    run: async ({ tx, changes, teamId, input }) => {
      await lockRoster(tx, teamId);
      await requireAsShown(tx, teamId, input);
      const count = await tx.$executeRaw`${statement} WHERE ${isSelected(teamId, input)}`;
      if (count !== input.count) throw selectionChanged();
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
