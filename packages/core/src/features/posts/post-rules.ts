import { AppError } from '@alumni/domain/errors';
import { canManagePost } from '@alumni/domain/permissions';

import { defineLimit } from '../../platform/limits';
import type { Member } from '../../platform/operation';
import { HOUR } from '../../platform/time';

/** Announcements, events and jobs together: each one mails the team. A season's schedule fits. */
export const postLimit = defineLimit({ name: 'posts', allowed: 60, per: HOUR });

export const noSuchPost = (noun: string) =>
  new AppError('not_found', `That ${noun} no longer exists.`);

export const requireOwnPost = <Post extends { authorId: string | null }>(
  member: Member,
  post: Post | null,
  noun: string,
  verb = 'delete',
): Post => {
  if (!post) throw noSuchPost(noun);
  if (!canManagePost(member, post.authorId)) {
    throw new AppError('forbidden', `Only its poster or an admin can ${verb} that ${noun}.`);
  }
  return post;
};
