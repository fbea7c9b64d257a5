import * as z from 'zod';

import { AppError } from '@alumni/domain/errors';
import { guestCount } from '@alumni/domain/events';

import { defineWrite } from '../../platform/operation';
import { noSuchPost } from '../posts';
import { eventInput } from './event-rows';

export const setRsvp = defineWrite({
  name: 'set-rsvp',
  access: 'team.post',
  input: eventInput.extend({
    isAttending: z.boolean('Say whether you are attending'),
    guests: guestCount.optional(),
  }),
  run: async ({ tx, changes, teamId, member, input: { eventId, isAttending, guests } }) => {
    // The lock keeps the event from being deleted under the new row.
    const [event] = await tx.$queryRaw<{ isPast: boolean }[]>`
      SELECT over_at <= now() AS "isPast" FROM events
      WHERE id = ${eventId}::uuid AND team_id = ${teamId}::uuid FOR KEY SHARE`;
    if (!event) throw noSuchPost('event');
    if (event.isPast) throw new AppError('conflict', 'That event is over.');

    const attendee = { eventId, membershipId: member.id };
    if (isAttending)
      await tx.eventAttendee.upsert({
        where: { eventId_membershipId: attendee },
        create: { ...attendee, guests },
        update: { ...attendee, guests },
      });
    else await tx.eventAttendee.deleteMany({ where: attendee });
    changes.toTeam(teamId, 'events');
  },
});
