import type { Transaction } from '../../platform/runtime';
import { randomCode } from '../../platform/secrets';

/**
 * A code that no team has, and a link token too long to guess. The token has no punctuation, which
 * messaging apps drop from the end of a link.
 */
export const newInviteSecrets = async (
  tx: Transaction,
): Promise<{ inviteCode: string; inviteToken: string }> => {
  const inviteCode = randomCode(6);
  const isTaken = (await tx.team.count({ where: { inviteCode } })) > 0;
  return isTaken ? newInviteSecrets(tx) : { inviteCode, inviteToken: randomCode(26) };
};
