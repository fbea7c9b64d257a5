import * as z from 'zod';

import { type InvitedTeam, inviteKeyFields, inviteToken } from '@alumni/domain/invites';
import type { Invitation } from '@alumni/domain/joining';

import { defineRead } from '../../platform/operation';
import { db } from '../../platform/runtime';
import { findInvitedTeam, guessInvitedTeam } from '../invites';
import { standingWith } from './standing';

const forOutsider = (
  { school, bannerId, crestId, ...team }: Awaited<ReturnType<typeof findInvitedTeam>>,
  token?: string,
): InvitedTeam => ({
  ...team,
  school: school.name,
  // The id keeps a browser from showing a picture that has been replaced.
  bannerUrl: token && bannerId ? `/api/invites/${token}/banner?v=${bannerId}` : null,
  crestUrl: token && crestId ? `/api/invites/${token}/crest?v=${crestId}` : null,
});

/** What an invite link shows before anyone has signed up. */
export const previewInvitation = defineRead({
  access: 'anyone',
  input: z.object({ token: inviteToken }),
  run: async ({ input }) => forOutsider(await findInvitedTeam(db(), input), input.token),
});

export const openInvitation = defineRead({
  access: 'account',
  input: z.object(inviteKeyFields),
  run: async ({ call, account, input }): Promise<Invitation> => {
    const team = await guessInvitedTeam(call, account.id, input);
    return {
      team: forOutsider(team, input.token),
      standing: await standingWith(db(), team, account.id),
    };
  },
});
