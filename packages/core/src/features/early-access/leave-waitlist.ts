import type { Transaction } from '../../platform/runtime';

/** Deletes an address's entry, and revokes a code that it was sent and has not used. */
export const leaveWaitlist = async (tx: Transaction, email: string): Promise<void> => {
  await tx.$executeRaw`
    WITH entry AS (DELETE FROM waitlist WHERE email = ${email} RETURNING access_code_id)
    UPDATE access_codes SET revoked_at = now()
    WHERE id = (SELECT access_code_id FROM entry) AND uses = 0 AND revoked_at IS NULL`;
};
