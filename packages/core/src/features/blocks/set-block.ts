import * as z from 'zod';

import { AppError } from '@alumni/domain/errors';
import { recordId } from '@alumni/domain/fields';

import { defineWrite } from '../../platform/operation';
import { findTeammate } from '../members';

const input = z.object({ memberId: recordId });

/** Nothing that the blocked person can see changes, so no counter of theirs moves. */
export const blockMember = defineWrite({
  name: 'block-member',
  access: 'team.view',
  input,
  run: async ({ tx, changes, teamId, account, member, input: { memberId } }) => {
    if (memberId === member.id) throw new AppError('invalid', 'You cannot block yourself.');
    const { userId } = await findTeammate(tx, { teamId, id: memberId });
    await tx.block.createMany({
      data: { blockerId: account.id, blockedId: userId },
      skipDuplicates: true,
    });
    changes.toInboxes(member.id);
  },
});

export const unblockMember = defineWrite({
  name: 'unblock-member',
  access: 'team.view',
  input,
  run: async ({ tx, changes, teamId, account, member, input: { memberId } }) => {
    const { userId } = await findTeammate(tx, { teamId, id: memberId });
    await tx.block.deleteMany({ where: { blockerId: account.id, blockedId: userId } });
    changes.toInboxes(member.id);
  },
});
