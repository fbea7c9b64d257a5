import type { Profile } from '@alumni/domain/profiles';

import type { Work } from '../../platform/operation';
import { afterProfileSave } from './after-save';
import { holdName } from './hold-name';
import { storePlaces } from './pin-place';
import { profileColumns } from './profile-columns';

interface ProfileUpdate {
  teamId: string;
  userId: string;
  profile: Profile;
}

export const updateProfile = async (work: Work, { profile, ...key }: ProfileUpdate) => {
  const { columns, places } = profileColumns(await holdName(work.tx, key.userId), profile);
  const { photoId, pastPhotoId, ...fields } = columns;

  await storePlaces(work.tx, places);
  const saved = await work.tx.membership.update({
    where: { userId_teamId: key },
    data: fields,
    select: { id: true, teamId: true, userId: true, type: true },
  });
  await afterProfileSave(work, { ...saved, photoId, pastPhotoId });
};
