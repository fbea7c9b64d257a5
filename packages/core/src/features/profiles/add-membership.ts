import type { Role } from '@alumni/domain/permissions';
import type { PartialProfile } from '@alumni/domain/profiles';

import type { Work } from '../../platform/operation';
import { afterProfileSave } from './after-save';
import { holdName } from './hold-name';
import { storePlaces } from './pin-place';
import { profileColumns } from './profile-columns';

interface NewMembership {
  teamId: string;
  account: { id: string };
  role: Role;
  /** Whatever is known. What is missing is asked for later. */
  profile: PartialProfile;
}

/** Puts someone on a team, unless they are on it already. The caller has decided that they may be. */
export const addMembership = async (
  work: Work,
  { teamId, account, role, profile }: NewMembership,
) => {
  const { columns, places } = profileColumns(await holdName(work.tx, account.id), profile);
  const { photoId, pastPhotoId, ...fields } = columns;
  const key = { userId: account.id, teamId };

  await storePlaces(work.tx, places);
  // A second join at the same instant waits here for the first, and then adds nothing.
  const { count } = await work.tx.membership.createMany({
    data: { ...fields, ...key, role },
    skipDuplicates: true,
  });
  const { id } = await work.tx.membership.findUniqueOrThrow({
    where: { userId_teamId: key },
    select: { id: true },
  });
  if (count > 0) await afterProfileSave(work, { id, ...key }, profile);
  return { id, isNew: count > 0 };
};
