import { OPEN_CLAIM_STATUSES } from '@alumni/domain/ownership';

import { queueMail } from '../../platform/mail';
import type { Work } from '../../platform/operation';
import { findTeammate } from '../members';
import { addMembership } from '../profiles';
import { claimOvertakenMail } from './claim-mail';
import { CLAIM_PARTIES, type OpenClaim } from './find-open-claim';
import { handOver } from './hand-over';

/** A coach who was removed after asking comes back with a profile that holds only their role. */
const seatClaimant = async (work: Work, { teamId, claimant, coachRole }: OpenClaim) => {
  const person = { teamId, userId: claimant.id };
  await work.tx.removal.deleteMany({ where: person });
  await work.tx.joinRequest.deleteMany({ where: person });
  await addMembership(work, {
    teamId,
    account: claimant,
    role: 'member',
    profile: { type: 'coach', coachRole, isActiveCoach: true },
  });
  return findTeammate(work.tx, person);
};

/** Makes the claimant the owner and closes rival claims. */
export const grantClaim = async (
  work: Work,
  claim: OpenClaim,
  decision: { decidedBy: string; verification?: string },
): Promise<void> => {
  const { tx } = work;
  const heir = await seatClaimant(work, claim);
  const decidedAt = new Date();
  await tx.ownershipClaim.updateMany({
    where: { id: claim.id },
    data: { ...decision, status: 'approved', decidedAt },
  });
  const rivals = await tx.ownershipClaim.updateManyAndReturn({
    where: { teamId: claim.teamId, status: { in: OPEN_CLAIM_STATUSES } },
    data: { status: 'closed', decidedAt },
    include: CLAIM_PARTIES,
  });
  await queueMail(
    tx,
    rivals.map((rival) => claimOvertakenMail(rival, heir)),
  );
  await handOver(work, heir);
};
