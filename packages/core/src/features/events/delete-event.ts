import { defineWrite } from '../../platform/operation';
import { recallPostMail } from '../notifications';
import { requireDeletable } from '../posts';
import { eventInput } from './event-rows';

export const deleteEvent = defineWrite({
  name: 'delete-event',
  access: 'team.post',
  input: eventInput,
  run: async ({ tx, changes, teamId, member, input }) => {
    const where = { id: input.eventId, teamId };
    const post = requireDeletable(member, await tx.event.findUnique({ where }), 'event');
    await tx.event.deleteMany({ where });
    await recallPostMail(tx, post);
    changes.toTeam(teamId, 'events');
  },
});
