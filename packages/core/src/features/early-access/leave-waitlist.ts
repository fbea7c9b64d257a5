import type { Transaction } from '../../platform/runtime';

/** A code is labelled with its entry's team name, which must not outlast the entry. */
export const UNCLAIMED_LABEL = 'Sent to the waitlist';

/** Deletes an address's entry, and revokes a code that it was sent and has not used. */
export const leaveWaitlist = async (tx: Transaction, email: string): Promise<void> => {
  await tx.$executeRaw`
    WITH entry AS (DELETE FROM waitlist WHERE email = ${email} RETURNING access_code_id)
    UPDATE access_codes SET label = ${UNCLAIMED_LABEL},
      revoked_at = CASE WHEN uses = 0 THEN coalesce(revoked_at, now()) ELSE revoked_at END
    WHERE id IN (SELECT access_code_id FROM entry)`;
};

/** An entry follows its account to a new address. Of two, the one that has been sent a code stays. */
export const moveOnWaitlist = async (tx: Transaction, from: string, to: string): Promise<void> => {
  if ((await tx.waitlistEntry.count({ where: { email: from } })) === 0) return;
  await tx.waitlistEntry.deleteMany({ where: { email: to, accessCodeId: null } });
  if (await tx.waitlistEntry.count({ where: { email: to } })) await leaveWaitlist(tx, from);
  else await tx.waitlistEntry.updateMany({ where: { email: from }, data: { email: to } });
};
