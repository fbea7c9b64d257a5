import type { Transaction } from '../../platform/runtime';

/** A code is labelled with its entry's team name, which must not outlast the entry. */
export const UNCLAIMED_LABEL = 'Sent to the waitlist';

/** Deletes one entry or all of an address's, revokes their unused codes, and says how many went. */
export const leaveWaitlist = async (tx: Transaction, where: { id: string } | { email: string }) => {
  const ids = (await tx.waitlistEntry.findMany({ where })).map(({ id }) => id);
  await tx.$executeRaw`
    WITH entry AS (DELETE FROM waitlist WHERE id = ANY(${ids}::uuid[]) RETURNING access_code_id)
    UPDATE access_codes SET label = ${UNCLAIMED_LABEL},
      revoked_at = CASE WHEN uses = 0 THEN coalesce(revoked_at, now()) ELSE revoked_at END
    WHERE id IN (SELECT access_code_id FROM entry)`;
  return ids.length;
};

/** Entries follow their account to a new address. A request that waits under both is kept once. */
export const moveOnWaitlist = async (tx: Transaction, from: string, to: string): Promise<void> => {
  await tx.$executeRaw`
    DELETE FROM waitlist WHERE email = ${to} AND access_code_id IS NULL AND lower(team_name) IN (
      SELECT lower(team_name) FROM waitlist WHERE email = ${from} AND access_code_id IS NULL)`;
  await tx.waitlistEntry.updateMany({ where: { email: from }, data: { email: to } });
};
