import { announcementSchema } from '@alumni/domain/announcements';

import { defineWrite } from '../../platform/operation';
import { notifyOfPost } from '../notifications';
import { postLimit } from '../posts';

export const postAnnouncement = defineWrite({
  name: 'post-announcement',
  access: 'team.post',
  input: announcementSchema,
  prepare: ({ account }) => postLimit.take(account.id),
  run: async ({ tx, changes, teamId, member, input }) => {
    const { id } = await tx.announcement.create({
      data: { ...input, teamId, authorId: member.id },
    });
    await notifyOfPost.enqueue(tx, [{ topic: 'announcements', postId: id }]);
    changes.toTeam(teamId, 'announcements');
    return { id };
  },
});
