import * as z from 'zod';

import { AppError } from '@alumni/domain/errors';
import { recordId } from '@alumni/domain/fields';
import { OPEN_CLAIM_STATUSES } from '@alumni/domain/ownership';

import { recordInLog } from '../../platform/activity-log';
import { queueMail } from '../../platform/mail';
import { defineWrite } from '../../platform/operation';
import { findTeammate } from '../members';
import { claimReceivedMail } from './claim-mail';
import { CLAIM_PARTIES } from './find-open-claim';
import { grantClaim } from './grant-claim';
import { handOver } from './hand-over';

export const giveOwnership = defineWrite({
  name: 'give-ownership',
  access: 'roles.change',
  teamLock: 'exclusive',
  input: z.object({ memberId: recordId }),
  run: async (work) => {
    const { tx, teamId, account, input } = work;
    const heir = await findTeammate(tx, { teamId, id: input.memberId });
    if (heir.role !== 'admin')
      throw new AppError('conflict', 'Ownership can only be given to an admin.');

    const claims = await tx.ownershipClaim.findMany({
      where: { teamId, status: { in: OPEN_CLAIM_STATUSES } },
      include: CLAIM_PARTIES,
    });
    const heirsClaim = claims.find(({ claimantId }) => claimantId === heir.userId);
    if (heirsClaim) {
      await grantClaim(work, heirsClaim, { decidedBy: account.id });
    } else {
      // Claims pass to the new owner with their clocks running, so a transfer cannot outwait a coach.
      await handOver(work, heir);
      const unanswered = claims.filter(({ status }) => status === 'pending');
      await queueMail(
        tx,
        unanswered.map((claim) => claimReceivedMail(heir, claim)),
      );
    }
    await recordInLog(work, {
      teamId,
      action: 'transferred',
      actorId: account.id,
      subjectId: heir.userId,
    });
  },
});
