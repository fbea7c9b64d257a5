import * as z from 'zod';

import { changedMeanwhile, missedASave } from '@alumni/domain/edits';
import { AppError } from '@alumni/domain/errors';
import { recordId, saveId } from '@alumni/domain/fields';
import { jobPostSchema } from '@alumni/domain/jobs';

import { defineWrite } from '../../platform/operation';
import { rewriteMonthlyNews } from '../news';
import { notifyOfPost, recallPostMail } from '../notifications';
import { noSuchPost } from '../posts';

export const editJobPost = defineWrite({
  name: 'edit-job-post',
  access: 'team.post',
  input: jobPostSchema.safeExtend({
    jobId: recordId,
    /** The last that the form has seen. Without it, the edit wins. */
    revision: z.int32('Please reload the page').optional(),
    saveId,
  }),
  run: async ({ tx, changes, teamId, member, input }) => {
    const { jobId, revision, saveId: lastSaveId, ...details } = input;
    const where = { id: jobId, teamId };
    await tx.$executeRaw`SELECT FROM job_posts WHERE id = ${jobId}::uuid AND team_id = ${teamId}::uuid FOR NO KEY UPDATE`;
    const post = await tx.jobPost.findUnique({ where });
    if (!post) throw noSuchPost('job');
    if (post.authorId !== member.id)
      throw new AppError('forbidden', 'Only its poster can edit a job.');
    if (missedASave({ revision, saveId: lastSaveId }, post)) throw changedMeanwhile('This job');
    await tx.jobPost.update({
      where,
      data: { ...details, lastSaveId, revision: { increment: 1 } },
    });
    // Those who have yet to be told of the job hear of it as it now is.
    if ((await recallPostMail(tx, post)) > 0)
      await notifyOfPost.enqueue(tx, [{ topic: 'jobs', postId: jobId }]);
    await rewriteMonthlyNews(tx, teamId);
    changes.toTeam(teamId, 'jobs');
  },
});
