import { recordId } from '@alumni/domain/fields';
import { claimAnswerSchema } from '@alumni/domain/ownership';

import { recordInLog } from '../../platform/activity-log';
import { queueMail } from '../../platform/mail';
import { defineWrite } from '../../platform/operation';
import { claimDeclinedMail } from './claim-mail';
import { findOpenClaim } from './find-open-claim';
import { grantClaim } from './grant-claim';

/** The owner's answer. One who declined may still approve, until an operator has decided. */
export const answerClaim = defineWrite({
  name: 'answer-claim',
  access: 'roles.change',
  teamLock: 'exclusive',
  input: claimAnswerSchema.extend({ claimId: recordId }),
  run: async (work) => {
    const { tx, teamId, account, input } = work;
    const claim = await findOpenClaim(tx, { id: input.claimId, teamId });
    const parties = { teamId, actorId: account.id, subjectId: claim.claimantId };

    if (input.approve) {
      await grantClaim(work, claim, { decidedBy: account.id });
      await recordInLog(work, { ...parties, action: 'transferred' });
    } else if (claim.status === 'pending') {
      await tx.ownershipClaim.updateMany({
        where: { id: claim.id },
        data: { status: 'declined', ownerReply: input.reply },
      });
      await queueMail(tx, [claimDeclinedMail(claim, input.reply)]);
      await recordInLog(work, { ...parties, action: 'declined-claim' });
    }
  },
});
