import * as z from 'zod';

import { AppError } from '@alumni/domain/errors';
import { recordId } from '@alumni/domain/fields';
import { ADMIN_LIMIT } from '@alumni/domain/roles';

import { recordInLog } from '../../platform/activity-log';
import { defineWrite } from '../../platform/operation';
import { findTeammate } from '../members';

export const changeRole = defineWrite({
  name: 'change-role',
  access: 'roles.change',
  teamLock: 'exclusive',
  input: z.object({
    memberId: recordId,
    role: z.enum(['admin', 'member'], 'Choose admin or member'),
  }),
  run: async (work) => {
    const { tx, changes, teamId, account, input } = work;
    const { role } = input;
    const target = await findTeammate(tx, { teamId, id: input.memberId });
    if (target.role === role) return;
    if (target.role === 'owner')
      throw new AppError('conflict', 'A team needs an owner. Give ownership to an admin instead.');
    if (role === 'admin' && (await tx.membership.count({ where: { teamId, role } })) >= ADMIN_LIMIT)
      throw new AppError('conflict', `A team can have up to ${ADMIN_LIMIT} admins.`);

    await tx.membership.updateMany({ where: { id: target.id }, data: { role } });
    await recordInLog(work, {
      teamId,
      action: role === 'admin' ? 'promoted' : 'demoted',
      actorId: account.id,
      subjectId: target.userId,
    });
    changes.toTeam(teamId, 'members', 'team');
  },
});
