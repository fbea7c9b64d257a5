import { renameSchema } from '@alumni/domain/accounts';
import { TEAM_PARTS } from '@alumni/domain/workspace';

import { defineWrite } from '../../platform/operation';
import { searchColumns } from '../members';
import { matchMember } from '../roster';
import { lockOwnTeams } from './lock-own-teams';

export const updateName = defineWrite({
  name: 'update-name',
  access: 'account',
  input: renameSchema,
  run: async ({ tx, changes, account: { id: userId }, input: name }) => {
    await lockOwnTeams({ tx, changes }, userId, 'shared');
    await tx.user.updateMany({ where: { id: userId }, data: name });

    // Written before it is read, so a profile being saved meanwhile is waited for.
    await tx.membership.updateMany({ where: { userId }, data: name });
    const memberships = await tx.membership.findMany({
      where: { userId },
      include: { hometownPlace: true, locationPlace: true },
    });
    for (const member of memberships) {
      await tx.membership.updateMany({ where: { id: member.id }, data: searchColumns(member) });
      await matchMember({ tx, changes }, member);
      // A name shows in every part of a team.
      changes.toTeam(member.teamId, ...TEAM_PARTS);
    }
  },
});
