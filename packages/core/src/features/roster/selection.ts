import { AppError } from '@alumni/domain/errors';
import { type RosterFilter, type RosterSelection, WHOLE_ROSTER } from '@alumni/domain/roster';

import type { Transaction } from '../../platform/runtime';
import { isSelected } from './record-sql';

/** Stands for exactly the records that a filter finds, whatever their number and order. */
export const fingerprintOf = async (
  client: Transaction,
  teamId: string,
  filter: RosterFilter & Pick<RosterSelection, 'searcherId'>,
) => {
  const everyone = { ...WHOLE_ROSTER, ...filter, mode: 'except' as const, ids: [] };
  const [row] = await client.$queryRaw<{ fingerprint: string | null }[]>`
    SELECT bit_xor(uuid_hash_extended(r.id, 0))::text AS fingerprint
    FROM roster_records r WHERE ${isSelected(teamId, everyone)}`;
  return row?.fingerprint ?? '0';
};

export const selectionChanged = () =>
  new AppError(
    'conflict',
    'The roster has changed since you selected these records, so nothing was done. Please select them again.',
  );

/** Refuses a "Select all" whose filter no longer finds the very records that were shown. */
export const requireAsShown = async (
  client: Transaction,
  teamId: string,
  selection: RosterSelection,
): Promise<void> => {
  if (selection.mode === 'only' || selection.shown === null) return;
  if ((await fingerprintOf(client, teamId, selection)) !== selection.shown)
    throw selectionChanged();
};
