import * as z from 'zod';

import { inviteToken } from '@alumni/domain/invites';

import { defineRead } from '../../platform/operation';
import { db } from '../../platform/runtime';
import { imageNotFound, readImageFile } from '../images';
import { findInvitedTeam } from './invited-team';

/** The only pictures of a team that someone outside it may see, and only with its link. */
const invitePicture = (column: 'bannerId' | 'crestId') =>
  defineRead({
    access: 'anyone',
    input: z.object({ token: inviteToken }),
    run: async ({ input }) => {
      const imageId = (await findInvitedTeam(db(), input))[column];
      if (!imageId) throw imageNotFound();
      return readImageFile(imageId, 'full');
    },
  });

export const getInviteBanner = invitePicture('bannerId');
export const getInviteCrest = invitePicture('crestId');
