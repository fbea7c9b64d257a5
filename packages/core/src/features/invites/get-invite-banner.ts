import * as z from 'zod';

import { inviteToken } from '@alumni/domain/invites';

import { defineRead } from '../../platform/operation';
import { db } from '../../platform/runtime';
import { imageNotFound, readImageFile } from '../images';
import { findInvitedTeam } from './invited-team';

/** The one picture of a team that someone outside it may see, and only with its link. */
export const getInviteBanner = defineRead({
  access: 'anyone',
  input: z.object({ token: inviteToken }),
  run: async ({ input }) => {
    const { bannerId } = await findInvitedTeam(db(), input);
    if (!bannerId) throw imageNotFound();
    return readImageFile(bannerId, 'full');
  },
});
