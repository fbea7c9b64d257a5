import * as z from 'zod';

import { AppError } from '@alumni/domain/errors';

import { defineWrite } from '../../platform/operation';
import { noSuchPost } from '../posts';
import { eventInput } from './event-rows';

export const setRsvp = defineWrite({
  name: 'set-rsvp',
  access: 'team.post',
  input: eventInput.extend({ isAttending: z.boolean('Say whether you are attending') }),
  run: async ({ tx, changes, teamId, member, input: { eventId, isAttending } }) => {
    // The lock keeps the event from being deleted under the new row.
    const [event] = await tx.$queryRaw<{ isPast: boolean }[]>`
      SELECT starts_at < now() AS "isPast" FROM events
      WHERE id = ${eventId}::uuid AND team_id = ${teamId}::uuid FOR KEY SHARE`;
    if (!event) throw noSuchPost('event');
    if (event.isPast) throw new AppError('conflict', 'That event has already started.');

    const attendee = { eventId, membershipId: member.id };
    if (isAttending) await tx.eventAttendee.createMany({ data: attendee, skipDuplicates: true });
    else await tx.eventAttendee.deleteMany({ where: attendee });
    changes.toTeam(teamId, 'events');
  },
});
