import { defineWrite } from '../../platform/operation';
import { detailsOf } from '../calendar';
import { rewriteMonthlyNews } from '../news';
import { recallPostMail, tellAttendees } from '../notifications';
import { requireOwnPost } from '../posts';
import { eventInput, lockEvent } from './event-rows';

export const deleteEvent = defineWrite({
  name: 'delete-event',
  access: 'team.post',
  input: eventInput,
  run: async ({ tx, changes, teamId, member, input }) => {
    const event = requireOwnPost(member, await lockEvent(tx, teamId, input.eventId), 'event');
    if (event.overAt > new Date())
      await tellAttendees(tx, {
        teamId,
        event: detailsOf(event),
        isCancelled: true,
        actorId: member.id,
      });
    await tx.event.delete({ where: { id: event.id } });
    await recallPostMail(tx, event);
    await rewriteMonthlyNews(tx, teamId);
    changes.toTeam(teamId, 'events');
  },
});
