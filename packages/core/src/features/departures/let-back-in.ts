import * as z from 'zod';

import { AppError } from '@alumni/domain/errors';
import { recordId } from '@alumni/domain/fields';

import { recordInLog } from '../../platform/activity-log';
import { defineWrite } from '../../platform/operation';

export const letBackIn = defineWrite({
  name: 'let-back-in',
  access: 'members.manage',
  teamLock: 'exclusive',
  input: z.object({ removalId: recordId }),
  run: async (work) => {
    const { tx, teamId, account, input } = work;
    const removal = await tx.removal.findFirst({ where: { id: input.removalId, teamId } });
    if (!removal) throw new AppError('not_found', 'That person is already allowed to join again.');

    await tx.removal.delete({ where: { id: removal.id } });
    await recordInLog(work, {
      teamId,
      action: 'let-back',
      actorId: account.id,
      subjectId: removal.userId,
    });
  },
});
