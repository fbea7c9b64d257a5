import { AppError } from '@alumni/domain/errors';
import type { ImageKind } from '@alumni/domain/images';

import type { Transaction } from '../../platform/runtime';

const NOUNS: Record<ImageKind, string> = {
  photo: 'profile photo',
  past_photo: 'roster photo',
  banner: 'banner',
  crest: 'crest',
  gallery: 'gallery photo',
};

interface Attachment {
  kind: ImageKind;
  ids: string[];
  teamId: string;
  /** Whose images they are, when they are not the team's own. */
  membershipId?: string;
  uploaderId: string;
}

/**
 * Makes `ids` the only images of their kind that a team or member has. Each must be theirs already,
 * or staged by the uploader. The rest are deleted, and their files with them once this commits.
 */
export const attachImages = async (
  tx: Transaction,
  { kind, ids, teamId, membershipId, uploaderId }: Attachment,
) => {
  const owner = { teamId, membershipId: membershipId ?? null };
  await tx.image.deleteMany({ where: { ...owner, kind, id: { notIn: ids } } });
  if (ids.length === 0) return;

  const { count } = await tx.image.updateMany({
    where: { id: { in: ids }, kind, OR: [owner, { teamId: null, uploaderId }] },
    data: owner,
  });
  if (count < new Set(ids).size) {
    throw new AppError(
      'invalid',
      `The ${NOUNS[kind]} you chose is no longer available. Please choose it again.`,
    );
  }
};
