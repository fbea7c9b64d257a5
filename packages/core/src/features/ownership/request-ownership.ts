import { AppError } from '@alumni/domain/errors';
import { OPEN_CLAIM_LIMIT, OPEN_CLAIM_STATUSES, claimSchema } from '@alumni/domain/ownership';
import { canRequestOwnership } from '@alumni/domain/permissions';

import { recordInLog } from '../../platform/activity-log';
import { queueMail } from '../../platform/mail';
import { defineWrite } from '../../platform/operation';
import type { Transaction } from '../../platform/runtime';
import { DAY, ago } from '../../platform/time';
import { findTeammate } from '../members';
import { claimReceivedMail } from './claim-mail';
import { CLAIM_PARTIES } from './find-open-claim';

const REQUESTS_PER_MONTH = 3;

/** Counted from the claims themselves, so that only a request that reached the owner is charged. */
const refuseExcess = async (tx: Transaction, teamId: string, claimantId: string) => {
  const open = await tx.ownershipClaim.findMany({
    where: { teamId, status: { in: OPEN_CLAIM_STATUSES } },
    select: { claimantId: true },
  });
  if (open.some((claim) => claim.claimantId === claimantId))
    throw new AppError('conflict', 'You have already asked. We will email you the answer.');
  if (open.length >= OPEN_CLAIM_LIMIT)
    throw new AppError('conflict', 'This team has too many open requests. Please try again later.');

  const recent = await tx.ownershipClaim.count({
    where: { teamId, claimantId, createdAt: { gt: ago(30 * DAY) } },
  });
  if (recent >= REQUESTS_PER_MONTH) {
    throw new AppError(
      'throttled',
      `You can ask ${REQUESTS_PER_MONTH} times in 30 days. Please try again later.`,
    );
  }
};

export const requestOwnership = defineWrite({
  name: 'request-ownership',
  access: 'team.claim',
  // So that the claimant is still a coach, and the owner still the owner, when this commits.
  teamLock: 'exclusive',
  input: claimSchema,
  run: async (work) => {
    const { tx, teamId, account, member, input } = work;
    if (!canRequestOwnership(member))
      throw new AppError('forbidden', 'Only a coach who does not own the team can ask to own it.');
    await refuseExcess(tx, teamId, account.id);

    const { coachRole } = await tx.membership.findUniqueOrThrow({
      where: { id: member.id },
      select: { coachRole: true },
    });
    const claim = await tx.ownershipClaim.create({
      data: { teamId, claimantId: account.id, coachRole: coachRole ?? 'Coach', note: input.note },
      include: CLAIM_PARTIES,
    });
    const owner = await findTeammate(tx, { teamId, role: 'owner' });
    await queueMail(tx, [claimReceivedMail(owner, claim)]);
    await recordInLog(work, { teamId, action: 'claimed', actorId: account.id });
  },
});
