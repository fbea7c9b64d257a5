import * as z from 'zod';

import { AppError } from '@alumni/domain/errors';
import { recordId } from '@alumni/domain/fields';
import { canRemove } from '@alumni/domain/permissions';

import { defineWrite } from '../../platform/operation';
import { rotateInvite } from '../invites';
import { findTeammate } from '../members';
import { endMembership } from './end-membership';

export const removeMember = defineWrite({
  name: 'remove-member',
  access: 'members.manage',
  teamLock: 'exclusive',
  input: z.object({ memberId: recordId, replaceInvite: z.boolean() }),
  run: async (work) => {
    const { tx, teamId, account, member, input } = work;
    const target = await findTeammate(tx, { teamId, id: input.memberId });
    if (!canRemove(member, target)) {
      throw new AppError(
        'conflict',
        target.role === 'owner'
          ? 'The owner cannot be removed.'
          : 'An admin must be demoted before being removed.',
      );
    }
    await endMembership(work, { teamId, membershipId: target.id, removedBy: account.id });
    await tx.removal.createMany({ data: { teamId, userId: target.userId }, skipDuplicates: true });
    if (input.replaceInvite) await rotateInvite(work, teamId, account.id);
  },
});
