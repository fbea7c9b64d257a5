import * as z from 'zod';

import { recordInLog } from '../../platform/activity-log';
import { defineWrite } from '../../platform/operation';

export const setTeamMail = defineWrite({
  name: 'set-team-mail',
  access: 'team.edit',
  input: z.object({ onlyAdminsMailAll: z.boolean('Choose on or off') }),
  run: async (work) => {
    const { tx, changes, teamId, account, input } = work;
    const { count } = await tx.team.updateMany({
      where: { id: teamId, onlyAdminsMailAll: !input.onlyAdminsMailAll },
      data: input,
    });
    if (count === 0) return;
    const action = input.onlyAdminsMailAll ? 'mail-limited' : 'mail-opened';
    await recordInLog(work, { teamId, action, actorId: account.id });
    changes.toTeam(teamId, 'team');
  },
});
