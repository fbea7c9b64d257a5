import * as z from 'zod';

import { recordInLog } from '../../platform/activity-log';
import { defineWrite } from '../../platform/operation';

export const setApproval = defineWrite({
  name: 'set-approval',
  access: 'members.manage',
  input: z.object({ requiresApproval: z.boolean('Choose on or off') }),
  // So that nobody slips in unapproved once the switch shows on.
  teamLock: 'exclusive',
  run: async (work) => {
    const { tx, changes, teamId, account, input } = work;
    const { count } = await tx.team.updateMany({
      where: { id: teamId, requiresApproval: !input.requiresApproval },
      data: input,
    });
    if (count === 0) return;
    const action = input.requiresApproval ? 'approval-on' : 'approval-off';
    await recordInLog(work, { teamId, action, actorId: account.id });
    changes.toTeam(teamId, 'team');
  },
});
