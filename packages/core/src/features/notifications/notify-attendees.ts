import * as z from 'zod';

import { type EventDetails, formatEventTime, whereEventIs } from '@alumni/domain/events';

import { transact } from '../../platform/changes';
import { mailTo, queueMail, teamLink } from '../../platform/mail';
import { defineJob } from '../../platform/queue';
import type { Transaction } from '../../platform/runtime';
import { lockTeam } from '../../platform/team-lock';
import { calendarFile } from '../calendar';

const BATCH_SIZE = 100;

/** It carries the event and its attendees, whose rows may be gone by the time it runs. */
const payload = z.object({
  teamId: z.string(),
  event: z.custom<EventDetails>(),
  isCancelled: z.boolean(),
  memberIds: z.array(z.string()),
});

const wordsFor = ({ teamId, event, isCancelled }: z.output<typeof payload>) => {
  const whenAndWhere = `${formatEventTime(event)}\n${whereEventIs(event)}`;
  return isCancelled
    ? {
        subject: `Cancelled: ${event.title}`,
        paragraphs: [
          'An event that you were attending has been cancelled. It was to be:',
          whenAndWhere,
        ],
        action: teamLink('See other events', teamId, '/events'),
        footnote: 'You get this because you said that you would attend.',
      }
    : {
        subject: `New time or place: ${event.title}`,
        paragraphs: [
          'An event that you are attending has changed. Your RSVP stands. It is now:',
          whenAndWhere,
        ],
        action: teamLink('See the event', teamId, `/events?event=${event.id}`),
        footnote: 'To hear no more of this event, remove your RSVP.',
      };
};

/** An RSVP asks for this mail, so it goes even to those who want no word of new events. */
export const notifyAttendees = defineJob({
  name: 'notify-attendees',
  payload,
  run: (change) =>
    transact(async ({ tx }) => {
      const { teamId, event, isCancelled, memberIds } = change;
      await lockTeam(tx, teamId, 'shared');
      const readers = await tx.membership.findMany({
        where: { teamId, id: { in: memberIds }, inMemoriam: false },
        select: { id: true, teamId: true, userId: true, user: { select: { email: true } } },
      });
      const letter = {
        ...wordsFor(change),
        attachments: [calendarFile(teamId, event, { isCancelled })],
      };
      const mails = readers.map((reader) => ({
        ...mailTo(reader, 'event-change', letter),
        onceKey: [event.id, event.sequence, isCancelled, reader.id].join(),
        // Or people would travel to a cancelled event because old addresses bounced.
        isPausable: false,
      }));
      await queueMail(tx, mails, { bulk: true });
    }),
});

/** Call it while the RSVPs still exist. Whoever made the change is not told, nor anyone who has blocked them. */
export const tellAttendees = async (
  tx: Transaction,
  { actorId, ...change }: Omit<z.output<typeof payload>, 'memberIds'> & { actorId: string },
) => {
  const attendees = await tx.eventAttendee.findMany({
    where: {
      eventId: change.event.id,
      membershipId: { not: actorId },
      member: {
        user: { blocks: { none: { blocked: { memberships: { some: { id: actorId } } } } } },
      },
    },
    select: { membershipId: true },
  });
  const ids = attendees.map(({ membershipId }) => membershipId);
  const batches = Array.from({ length: Math.ceil(ids.length / BATCH_SIZE) }, (_, index) => ({
    ...change,
    memberIds: ids.slice(index * BATCH_SIZE, (index + 1) * BATCH_SIZE),
  }));
  await notifyAttendees.enqueue(tx, batches);
};
