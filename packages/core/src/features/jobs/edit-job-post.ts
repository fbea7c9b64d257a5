import * as z from 'zod';

import { changedMeanwhile } from '@alumni/domain/edits';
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
  run: async ({
    tx,
    changes,
    teamId,
    member,
    input: { jobId, revision, saveId: lastSaveId, ...details },
  }) => {
    const where = { id: jobId, teamId };
    const post = await tx.jobPost.findUnique({ where });
    if (!post) throw noSuchPost('job');
    if (post.authorId !== member.id)
      throw new AppError('forbidden', 'Only its poster can edit a job.');
    // A form has seen its own last save, though the reply never reached it.
    const hasSeen = lastSaveId && lastSaveId === post.lastSaveId ? { lastSaveId } : { revision };
    const { count } = await tx.jobPost.updateMany({
      where: { ...where, ...hasSeen },
      data: { ...details, lastSaveId, revision: { increment: 1 } },
    });
    if (count === 0) throw changedMeanwhile('This job');
    // Those who have yet to be told of the job hear of it as it now is.
    if ((await recallPostMail(tx, post)) > 0)
      await notifyOfPost.enqueue(tx, [{ topic: 'jobs', postId: jobId }]);
    await rewriteMonthlyNews(tx, teamId);
    changes.toTeam(teamId, 'jobs');
  },
});
