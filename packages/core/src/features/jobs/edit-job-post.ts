import { AppError } from '@alumni/domain/errors';
import { recordId } from '@alumni/domain/fields';
import { jobPostSchema } from '@alumni/domain/jobs';

import { defineWrite } from '../../platform/operation';
import { noSuchPost } from '../posts';

export const editJobPost = defineWrite({
  name: 'edit-job-post',
  access: 'team.post',
  input: jobPostSchema.safeExtend({ jobId: recordId }),
  run: async ({ tx, changes, teamId, member, input: { jobId, ...data } }) => {
    const where = { id: jobId, teamId };
    const post = await tx.jobPost.findUnique({ where });
    if (!post) throw noSuchPost('job');
    if (post.authorId !== member.id)
      throw new AppError('forbidden', 'Only its poster can edit a job.');
    await tx.jobPost.updateMany({ where, data });
    changes.toTeam(teamId, 'jobs');
  },
});
