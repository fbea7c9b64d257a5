import { Prisma } from '@alumni/db';
import { AppError } from '@alumni/domain/errors';
import type { RosterSelection } from '@alumni/domain/roster';

import type { Transaction } from '../../platform/runtime';
import { isSelected } from './record-sql';

/** An aggregate that stands for exactly the records of a query, whatever their number and order. */
export const FINGERPRINT = Prisma.sql`coalesce(bit_xor(uuid_hash_extended(id, 0)), 0)::text`;

/** Of all that the selection's filter finds, the unticked included. */
const fingerprintOf = async (client: Transaction, teamId: string, selection: RosterSelection) => {
  const [row] = await client.$queryRaw<{ fingerprint: string }[]>`
    SELECT ${FINGERPRINT} AS fingerprint
    FROM roster_records r WHERE ${isSelected(teamId, { ...selection, ids: [] })}`;
  return row?.fingerprint;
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
