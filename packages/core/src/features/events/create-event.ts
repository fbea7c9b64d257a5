import { eventSchema } from '@alumni/domain/events';

import { defineWrite } from '../../platform/operation';
import { notifyOfPost } from '../notifications';
import { postLimit } from '../posts';
import { eventColumns } from './event-columns';
import { readEvent } from './event-rows';

export const createEvent = defineWrite({
  name: 'create-event',
  access: 'team.post',
  input: eventSchema,
  prepare: ({ account }) => postLimit.take(account.id),
  run: async ({ tx, changes, teamId, member, input }) => {
    const { id } = await tx.event.create({
      data: { teamId, authorId: member.id, ...(await eventColumns(tx, input)) },
    });
    await notifyOfPost.enqueue(tx, [{ topic: 'events', postId: id }]);
    changes.toTeam(teamId, 'events');
    return readEvent(tx, member, id);
  },
});
