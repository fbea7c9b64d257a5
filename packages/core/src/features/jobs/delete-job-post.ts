import * as z from 'zod';

import { recordId } from '@alumni/domain/fields';

import { defineWrite } from '../../platform/operation';
import { rewriteMonthlyNews } from '../news';
import { recallPostMail } from '../notifications';
import { requireOwnPost } from '../posts';

export const deleteJobPost = defineWrite({
  name: 'delete-job-post',
  access: 'team.post',
  input: z.object({ jobId: recordId }),
  run: async ({ tx, changes, teamId, member, input }) => {
    const where = { id: input.jobId, teamId };
    const post = requireOwnPost(member, await tx.jobPost.findUnique({ where }), 'job');
    await tx.jobPost.deleteMany({ where });
    await recallPostMail(tx, post);
    await rewriteMonthlyNews(tx, teamId);
    changes.toTeam(teamId, 'jobs');
  },
});
