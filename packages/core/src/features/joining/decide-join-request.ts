import * as z from 'zod';

import { AppError } from '@alumni/domain/errors';
import { recordId } from '@alumni/domain/fields';
import type { ImageKind } from '@alumni/domain/images';
import type { Profile } from '@alumni/domain/profiles';

import { recordInLog } from '../../platform/activity-log';
import { defineWrite } from '../../platform/operation';
import type { Transaction } from '../../platform/runtime';
import { leaveNotice } from '../notices';
import { addMembership } from '../profiles';
import { dropJoinRequest } from './drop-join-request';
import { mailDecision } from './joining-mail';

/** A photo that is not the sender's own staged upload is left out, so it cannot block the approval. */
const withUsablePhotos = async (tx: Transaction, uploaderId: string, profile: Profile) => {
  const usable = async (id: string | null, kind: ImageKind) =>
    id && (await tx.image.count({ where: { id, kind, uploaderId, teamId: null } })) ? id : null;
  const photoId = await usable(profile.photoId, 'photo');
  return profile.type === 'alumni'
    ? { ...profile, photoId, pastPhotoId: await usable(profile.pastPhotoId, 'past_photo') }
    : { ...profile, photoId };
};

export const decideJoinRequest = defineWrite({
  name: 'decide-join-request',
  access: 'members.manage',
  input: z.object({ requestId: recordId, isApproved: z.boolean('Choose approve or decline') }),
  // So that two admins, or an admin and the sender, never act on one request at once.
  teamLock: 'exclusive',
  run: async (work) => {
    const { tx, teamId, account, input } = work;
    const where = { id: input.requestId, teamId };
    const request = await tx.joinRequest.findFirst({
      where,
      select: {
        profile: true,
        team: { select: { id: true, title: true } },
        user: { select: { id: true, email: true, firstName: true, lastName: true } },
      },
    });
    if (!request) {
      throw new AppError('not_found', 'That request has already been answered or withdrawn.');
    }
    const { team, user } = request;

    if (input.isApproved) {
      await tx.joinRequest.deleteMany({ where });
      const profile = await withUsablePhotos(tx, user.id, request.profile as Profile);
      await addMembership(work, { teamId, account: user, role: 'member', profile });
    } else {
      await dropJoinRequest(tx, input.requestId);
      await leaveNotice(tx, { userId: user.id, teamId }, 'declined');
    }
    const action = input.isApproved ? 'approved-join' : 'declined-join';
    await recordInLog(work, { teamId, action, actorId: account.id, subjectId: user.id });
    await mailDecision(tx, team, user, input.isApproved);
  },
});
