import * as z from 'zod';

import { recordId } from '@alumni/domain/fields';

import { defineWrite } from '../../platform/operation';
import { noSuchPost } from '../posts';
import { visibleTo } from './addressed-to';

/** Takes the dot off an announcement and all before it. One posted since stays new. */
export const markAnnouncementsRead = defineWrite({
  name: 'mark-announcements-read',
  access: 'team.view',
  input: z.object({ announcementId: recordId }),
  run: async ({ tx, member, input }) => {
    const seen = await tx.announcement.findFirst({
      where: { ...visibleTo(member), id: input.announcementId },
      select: { createdAt: true },
    });
    if (!seen) throw noSuchPost('announcement');
    await tx.$executeRaw`
      INSERT INTO announcement_reads (membership_id, read_up_to)
      SELECT id, greatest(joined_at, ${seen.createdAt}::timestamptz)
      FROM memberships WHERE id = ${member.id}::uuid
      ON CONFLICT (membership_id)
        DO UPDATE SET read_up_to = greatest(announcement_reads.read_up_to, excluded.read_up_to)`;
  },
});
