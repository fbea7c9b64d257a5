import type { Membership } from '@alumni/db';

import type { Work } from '../../platform/operation';
import { attachImages } from '../images';
import { closeClaim } from '../roles';
import { matchMember } from '../roster';

type Saved = Pick<Membership, 'id' | 'teamId' | 'userId' | 'type' | 'photoId' | 'pastPhotoId'>;

/** What follows from a profile being saved, whether it is new or edited. */
export const afterProfileSave = async (work: Work, member: Saved): Promise<void> => {
  const { tx, changes } = work;
  const owner = { teamId: member.teamId, membershipId: member.id, uploaderId: member.userId };
  await attachImages(tx, { ...owner, kind: 'photo', ids: member.photoId ? [member.photoId] : [] });
  await attachImages(tx, {
    ...owner,
    kind: 'past_photo',
    ids: member.pastPhotoId ? [member.pastPhotoId] : [],
  });
  await tx.membership.updateMany({
    where: { id: member.id },
    data: { photoId: member.photoId, pastPhotoId: member.pastPhotoId },
  });
  if (member.type !== 'coach') await closeClaim(work, member);
  await matchMember(work, member);
  changes.toTeam(member.teamId, 'members', 'team');
};
