import { Prisma } from '@alumni/db';
import { AppError } from '@alumni/domain/errors';
import { recordId } from '@alumni/domain/fields';
import {
  OWNER_ANSWER_DAYS,
  PARTY_TO_CLAIM_MESSAGE,
  claimDecisionSchema,
} from '@alumni/domain/ownership';

import { recordInLog } from '../../platform/activity-log';
import { queueMail } from '../../platform/mail';
import { defineWrite } from '../../platform/operation';
import type { Transaction } from '../../platform/runtime';
import { lockTeam } from '../../platform/team-lock';
import { findTeammate } from '../members';
import { claimRejectedMails, ownerOverruledMail } from './claim-mail';
import { IS_DUE } from './claim-sql';
import { claimIsGone, findOpenClaim } from './find-open-claim';
import { grantClaim } from './grant-claim';

const lockDueClaim = async (tx: Transaction, id: string, operatorId: string) => {
  const [found] = await tx.$queryRaw<{ teamId: string; isDue: boolean }[]>(Prisma.sql`
    SELECT team_id AS "teamId", ${IS_DUE} AS "isDue" FROM ownership_claims c WHERE id = ${id}::uuid`);
  if (!found) throw claimIsGone();
  await lockTeam(tx, found.teamId, 'exclusive');

  const claim = await findOpenClaim(tx, { id, teamId: found.teamId });
  const owner = await findTeammate(tx, { teamId: found.teamId, role: 'owner' });
  if (operatorId === claim.claimantId || operatorId === owner.userId)
    throw new AppError('forbidden', PARTY_TO_CLAIM_MESSAGE);
  if (!found.isDue)
    throw new AppError('conflict', `The owner has ${OWNER_ANSWER_DAYS} days to answer first.`);
  return { claim, owner };
};

export const decideClaim = defineWrite({
  name: 'decide-claim',
  access: 'operator',
  input: claimDecisionSchema.extend({ claimId: recordId }),
  run: async (work) => {
    const { tx, account, input } = work;
    const { claim, owner } = await lockDueClaim(tx, input.claimId, account.id);
    const { teamId } = claim;
    work.noteInLog({
      aboutTeamId: teamId,
      aboutUserId: claim.claimantId,
      detail: `${input.approve ? 'Granted' : 'Rejected'}: ${input.verification}`,
    });
    const decision = { decidedBy: account.id, verification: input.verification };

    if (input.approve) {
      await grantClaim(work, claim, decision);
      await queueMail(tx, [ownerOverruledMail(claim, owner)]);
    } else {
      await tx.ownershipClaim.updateMany({
        where: { id: claim.id },
        data: { ...decision, status: 'rejected', decidedAt: new Date() },
      });
      await queueMail(tx, claimRejectedMails(claim, owner));
    }
    await recordInLog(work, {
      teamId,
      action: input.approve ? 'operator-granted-claim' : 'operator-rejected-claim',
      actorId: null,
      subjectId: claim.claimantId,
    });
  },
});
