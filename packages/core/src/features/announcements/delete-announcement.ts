import * as z from 'zod';

import { recordId } from '@alumni/domain/fields';

import { defineWrite } from '../../platform/operation';
import { recallPostMail } from '../notifications';
import { requireOwnPost } from '../posts';

export const deleteAnnouncement = defineWrite({
  name: 'delete-announcement',
  access: 'team.post',
  input: z.object({ announcementId: recordId }),
  run: async ({ tx, changes, teamId, member, input }) => {
    const where = { id: input.announcementId, teamId };
    const post = requireOwnPost(
      member,
      await tx.announcement.findUnique({ where }),
      'announcement',
    );
    await tx.announcement.deleteMany({ where });
    await recallPostMail(tx, post);
    changes.toTeam(teamId, 'announcements');
  },
});
