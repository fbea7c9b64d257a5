import { createTeamSchema } from '@alumni/domain/teams';

import { recordInLog } from '../../platform/activity-log';
import { defineLimit } from '../../platform/limits';
import { defineWrite } from '../../platform/operation';
import { HOUR } from '../../platform/time';
import { spendPass } from '../early-access';
import { addMembership } from '../profiles';
import { newInviteSecrets } from './invite-secrets';
import { setPictures, teamColumns } from './save-details';

/** The operator's standing code never runs out, so this is what bounds its use. */
const attemptsPerAccount = defineLimit({ name: 'create-team', allowed: 50, per: HOUR });

export const createTeam = defineWrite({
  name: 'create-team',
  access: 'account',
  input: createTeamSchema,
  prepare: ({ account }) => attemptsPerAccount.take(account.id),
  run: async (context) => {
    const { tx, account, input } = context;
    const { bannerId, crestId, ...details } = input.team;
    const { id: teamId, title } = await tx.team.create({
      data: {
        ...(await teamColumns(tx, details)),
        ...(await newInviteSecrets(tx)),
        createdBy: account.id,
      },
    });
    await spendPass(context, teamId);
    await setPictures(tx, { teamId, bannerId, crestId, uploaderId: account.id });
    await addMembership(context, { teamId, account, role: 'owner', profile: input.profile });
    await recordInLog(context, { teamId, action: 'created', actorId: account.id });
    return { id: teamId, title };
  },
});
