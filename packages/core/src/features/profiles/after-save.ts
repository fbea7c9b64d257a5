import type { Membership } from '@alumni/db';
import { type PartialProfile, isAsked } from '@alumni/domain/profiles';

import type { Work } from '../../platform/operation';
import { attachImages } from '../images';
import { closeClaim } from '../roles';
import { matchMember } from '../roster';

/** What follows from a profile being saved, whether it is new or edited. */
export const afterProfileSave = async (
  work: Work,
  member: Pick<Membership, 'id' | 'teamId' | 'userId'>,
  profile: PartialProfile,
): Promise<void> => {
  const { tx, changes } = work;
  const { photoId = null, pastPhotoId = null } = profile;
  const owner = { teamId: member.teamId, membershipId: member.id, uploaderId: member.userId };
  await attachImages(tx, { ...owner, kind: 'photo', ids: photoId ? [photoId] : [] });
  // A roster photo stays theirs while their type does not show it.
  await attachImages(tx, { ...owner, kind: 'past_photo', ids: pastPhotoId ? [pastPhotoId] : [] });
  await tx.membership.updateMany({
    where: { id: member.id },
    data: { photoId, pastPhotoId: isAsked('pastPhotoId', profile) ? pastPhotoId : null },
  });
  if (profile.type !== 'coach') await closeClaim(work, member);
  await matchMember(work, member);
  changes.toTeam(member.teamId, 'members', 'team');
};
