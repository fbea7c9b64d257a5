import { FileReply, defineRead } from '../../platform/operation';
import { db } from '../../platform/runtime';
import { calendarFile, detailsOf } from '../calendar';
import { noSuchPost } from '../posts';
import { eventInput } from './event-rows';

export const getCalendarFile = defineRead({
  access: 'team.view',
  input: eventInput,
  run: async ({ teamId, input }) => {
    const event = await db().event.findUnique({ where: { id: input.eventId, teamId } });
    if (!event) throw noSuchPost('event');
    const { content, contentType, filename } = calendarFile(teamId, detailsOf(event));
    return new FileReply({ body: content, contentType, saveAs: filename });
  },
});
