import * as z from 'zod';

import { AppError } from '@alumni/domain/errors';
import { recordId, saveId } from '@alumni/domain/fields';
import { jobPostSchema } from '@alumni/domain/jobs';

import { defineWrite } from '../../platform/operation';
import { changedMeanwhile, noSuchPost } from '../posts';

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
    if (count === 0) throw changedMeanwhile('job');
    changes.toTeam(teamId, 'jobs');
  },
});
