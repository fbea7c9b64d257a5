import * as z from 'zod';

import { type PersonalLink, maskEmail, personalToken, splitName } from '@alumni/domain/invitations';
import type { InvitedTeam } from '@alumni/domain/invites';
import { fullName } from '@alumni/domain/members';
import { toProfileValues } from '@alumni/domain/profiles';

import { defineRead } from '../../platform/operation';
import { db } from '../../platform/runtime';
import { imageNotFound, readImageFile } from '../images';
import { type FoundLink, findLink } from './find-link';
import { countHeads } from './headcount';
import { profileFromRecord } from './record-profile';

const input = z.object({ token: personalToken });

const forOutsider = (team: FoundLink['team'], token: string): InvitedTeam => {
  const { id, title, sport, color, requiresApproval, school, bannerId, crestId } = team;
  return {
    id,
    title,
    sport,
    color,
    requiresApproval,
    school: school.name,
    bannerUrl: bannerId && `/api/invitations/${token}/banner?v=${bannerId}`,
    crestUrl: crestId && `/api/invitations/${token}/crest?v=${crestId}`,
  };
};

/** Mail scanners open every link, so this stores nothing and signs nobody in. */
export const openPersonalLink = defineRead({
  access: 'anyone',
  input,
  run: async ({ account, input: { token } }): Promise<PersonalLink> => {
    const link = await findLink(db(), token);
    const { stage, team, record, user, email, inviterId } = link;
    const isOwnAccount = account?.email === email;
    const always = {
      team: forOutsider(team, token),
      sharedToken: link.sharedToken === team.inviteToken ? link.sharedToken : null,
    };
    if (stage === 'used')
      return { ...always, stage: isOwnAccount && link.isMember ? 'member' : stage };
    if (stage === 'expired') return { ...always, stage, maskedEmail: maskEmail(email) };

    const [headcount, inviter] = await Promise.all([
      countHeads(db(), team.id),
      inviterId &&
        db().membership.findUnique({
          where: { id: inviterId },
          select: { firstName: true, lastName: true },
        }),
    ]);
    const { firstName, lastName } = isOwnAccount ? account : splitName(record.name);
    return {
      ...always,
      stage,
      firstName,
      lastName,
      email,
      invitedBy: inviter ? fullName(inviter) : null,
      teammates: headcount.around(record.shownYear),
      account: isOwnAccount ? 'signed-in' : user ? 'log-in' : 'new',
      needsApproval: link.needsApproval,
      profile: toProfileValues(profileFromRecord(record, link.memberType)),
    };
  },
});

const linkPicture = (column: 'bannerId' | 'crestId') =>
  defineRead({
    access: 'anyone',
    input,
    run: async ({ input: { token } }) => {
      const imageId = (await findLink(db(), token)).team[column];
      if (!imageId) throw imageNotFound();
      return readImageFile(imageId, 'full');
    },
  });

export const getLinkBanner = linkPicture('bannerId');
export const getLinkCrest = linkPicture('crestId');
