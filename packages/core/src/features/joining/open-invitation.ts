import * as z from 'zod';

import { inviteKeyFields } from '@alumni/domain/invites';
import type { Invitation } from '@alumni/domain/joining';

import { defineRead } from '../../platform/operation';
import { db } from '../../platform/runtime';
import { guessInvitedTeam } from '../invites';
import { standingWith } from './standing';

/** What a team's code or link shows, before signing up too. */
export const openInvitation = defineRead({
  access: 'anyone',
  input: z.object(inviteKeyFields),
  run: async ({ call, account, input }): Promise<Invitation> => {
    const { school, bannerId, crestId, inviteToken, ...team } = await guessInvitedTeam(
      call,
      account,
      input,
    );
    // The code opens all that the link does. The id keeps a browser from showing a replaced picture.
    const pictureUrl = (name: string, id: string | null) =>
      id && `/api/invites/${inviteToken}/${name}?v=${id}`;
    return {
      team: {
        ...team,
        school: school.name,
        bannerUrl: pictureUrl('banner', bannerId),
        crestUrl: pictureUrl('crest', crestId),
      },
      standing: account ? await standingWith(db(), team, account.id) : 'invited',
    };
  },
});
