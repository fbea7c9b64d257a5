import { jobPostSchema } from '@alumni/domain/jobs';

import { defineWrite } from '../../platform/operation';
import { notifyOfPost } from '../notifications';
import { postLimit } from '../posts';

export const postJob = defineWrite({
  name: 'post-job',
  access: 'team.post',
  input: jobPostSchema,
  prepare: ({ account }) => postLimit.take(account.id),
  run: async ({ tx, changes, teamId, member, input }) => {
    const { id } = await tx.jobPost.create({ data: { ...input, teamId, authorId: member.id } });
    await notifyOfPost.enqueue(tx, [{ topic: 'jobs', postId: id }]);
    changes.toTeam(teamId, 'jobs');
    return { id };
  },
});
