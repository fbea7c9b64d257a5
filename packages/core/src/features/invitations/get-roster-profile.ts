import * as z from 'zod';

import { inviteKeyFields } from '@alumni/domain/invites';
import type { PartialProfile } from '@alumni/domain/profiles';

import { defineRead } from '../../platform/operation';
import { db } from '../../platform/runtime';
import { guessInvitedTeam } from '../invites';
import { profileFromRecord } from './record-profile';

/** For someone joining by the team's link or code: their profile, if their address is on one record. */
export const getRosterProfile = defineRead({
  access: 'account',
  input: z.object(inviteKeyFields),
  run: async ({ call, account, input }): Promise<PartialProfile | null> => {
    const { id: teamId } = await guessInvitedTeam(call, account, input);
    if (await db().user.count({ where: { id: account.id, mailboxUnproven: true } })) return null;
    const [record, another] = await db().rosterRecord.findMany({
      where: { teamId, email: account.email, stillAlive: true, membershipId: null },
      take: 2,
    });
    return record && !another ? profileFromRecord(record, null) : null;
  },
});
