import type { Membership } from '@alumni/db';
import type { PartialProfile } from '@alumni/domain/profiles';

import type { Work } from '../../platform/operation';
import { afterProfileSave } from './after-save';
import { holdName } from './hold-name';
import { storePlaces } from './pin-place';
import { profileColumns } from './profile-columns';
import { storedProfile } from './stored-profile';

interface ProfileUpdate {
  teamId: string;
  userId: string;
  /** The answers to change. As a function, it is given the row, which nobody else can then change. */
  profile: Partial<PartialProfile> | ((saved: Membership) => Partial<PartialProfile>);
  saveId?: string | null;
}

export const updateProfile = async (
  work: Work,
  { profile, saveId = null, ...key }: ProfileUpdate,
) => {
  const { tx } = work;
  const name = await holdName(tx, key.userId);
  await tx.$executeRaw`SELECT FROM memberships
    WHERE user_id = ${key.userId}::uuid AND team_id = ${key.teamId}::uuid FOR NO KEY UPDATE`;
  const before = await tx.membership.findUniqueOrThrow({ where: { userId_teamId: key } });
  const answers = {
    ...storedProfile(before),
    ...(typeof profile === 'function' ? profile(before) : profile),
  };
  const { columns, places } = profileColumns(name, answers);
  const { photoId, pastPhotoId, ...fields } = columns;

  await storePlaces(tx, places);
  await tx.membership.updateMany({
    where: { id: before.id },
    data: { ...fields, lastSaveId: saveId },
  });
  await afterProfileSave(work, { id: before.id, ...key }, answers);
  return { type: answers.type, typeBefore: before.type };
};
