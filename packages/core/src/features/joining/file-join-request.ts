import type { PartialProfile } from '@alumni/domain/profiles';

import type { Transaction } from '../../platform/runtime';

/** Stores a profile until an admin decides. Asking again replaces it and keeps its place in line. */
export const fileJoinRequest = async (
  tx: Transaction,
  key: { teamId: string; userId: string },
  profile: PartialProfile,
) => {
  const { count } = await tx.joinRequest.createMany({
    data: { ...key, profile },
    skipDuplicates: true,
  });
  if (count === 0) await tx.joinRequest.updateMany({ where: key, data: { profile } });
  return { isNew: count > 0 };
};
