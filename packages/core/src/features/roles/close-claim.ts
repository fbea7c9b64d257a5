import { OPEN_CLAIM_STATUSES } from '@alumni/domain/ownership';

import { recordInLog } from '../../platform/activity-log';
import type { Work } from '../../platform/operation';

/** Ends someone's open claim by their own act, and says whether they had one. */
export const closeClaim = async (
  work: Work,
  { teamId, userId }: { teamId: string; userId: string },
): Promise<boolean> => {
  const { count } = await work.tx.ownershipClaim.updateMany({
    where: { teamId, claimantId: userId, status: { in: OPEN_CLAIM_STATUSES } },
    data: { status: 'closed', decidedAt: new Date() },
  });
  if (count > 0) await recordInLog(work, { teamId, action: 'withdrew-claim', actorId: userId });
  return count > 0;
};
