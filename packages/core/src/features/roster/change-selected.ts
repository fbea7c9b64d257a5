import { IMPORT_TIMEOUT_MS, confirmedSelectionSchema } from '@alumni/domain/roster';
import type { RosterSelection } from '@alumni/domain/roster';

import { defineWrite } from '../../platform/operation';
import type { Transaction } from '../../platform/runtime';
import { promoteSecondRecords } from './link-records';
import { isSelected } from './record-sql';
import { lockRoster } from './roster-access';
import { requireAsShown, selectionChanged } from './selection';
import { snapshotRoster } from './snapshots';
import { deleteRecords } from './store-records';

/** Locks the roster, and gives exactly the records that the admin was asked about or refuses. */
const confirmedIds = async (
  tx: Transaction,
  teamId: string,
  selection: RosterSelection & { count: number },
) => {
  await lockRoster(tx, teamId);
  await requireAsShown(tx, teamId, selection);
  const [row] = await tx.$queryRaw<{ ids: string[] }[]>`
    SELECT ARRAY(SELECT r.id::text FROM roster_records r WHERE ${isSelected(teamId, selection)}) AS ids`;
  if (row?.ids.length !== selection.count) throw selectionChanged();
  return row.ids;
};

export const markRosterJoined = defineWrite({
  name: 'mark-roster-joined',
  access: 'roster.manage',
  input: confirmedSelectionSchema,
  run: async ({ tx, changes, teamId, input }) => {
    const ids = await confirmedIds(tx, teamId, input);
    await tx.$executeRaw`
      UPDATE roster_records SET is_joined = true WHERE id = ANY (${ids}::uuid[]) AND NOT is_joined`;
    changes.toTeam(teamId, 'roster');
    return { count: ids.length };
  },
});

export const deleteRosterRecords = defineWrite({
  name: 'delete-roster-records',
  access: 'roster.manage',
  // A count alone cannot tell the roster that was shown from another of the same size.
  input: confirmedSelectionSchema.refine(({ mode, shown }) => mode === 'only' || shown !== null, {
    path: ['shown'],
    error: 'Please reload the page and select the records again',
  }),
  timeoutMs: IMPORT_TIMEOUT_MS,
  run: async ({ tx, changes, teamId, input }) => {
    const ids = await confirmedIds(tx, teamId, input);
    await snapshotRoster(tx, teamId);
    await deleteRecords(tx, teamId, ids);
    await promoteSecondRecords({ tx, changes }, teamId);
    changes.toTeam(teamId, 'roster', 'members');
    return { count: ids.length };
  },
});
