import * as z from 'zod';

import type { Event } from '@alumni/db';
import { changedMeanwhile, missedASave } from '@alumni/domain/edits';
import { eventSchema, whereEventIs } from '@alumni/domain/events';
import { saveId } from '@alumni/domain/fields';

import { defineWrite } from '../../platform/operation';
import { detailsOf } from '../calendar';
import { rewriteMonthlyNews } from '../news';
import { notifyOfPost, recallPostMail, tellAttendees } from '../notifications';
import { postLimit, requireOwnPost } from '../posts';
import { eventColumns } from './event-columns';
import { eventInput, lockEvent, readEvent } from './event-rows';

const timeAndPlace = (event: Event) =>
  JSON.stringify([event.startsAt, event.endsAt, whereEventIs(event)]);

const wording = (event: Event) => JSON.stringify([event.title, event.description, event.timezone]);

export const editEvent = defineWrite({
  name: 'edit-event',
  access: 'team.post',
  input: z.intersection(
    eventSchema,
    /** The last that the form has seen. Without it, the edit wins. */
    eventInput.extend({ sequence: z.int32('Please reload the page').optional(), saveId }),
  ),
  prepare: ({ account }) => postLimit.take(account.id),
  run: async ({ tx, changes, teamId, member, input }) => {
    const { eventId, sequence, saveId: lastSaveId, ...edited } = input;
    const before = requireOwnPost(member, await lockEvent(tx, teamId, eventId), 'event', 'edit');
    const columns = await eventColumns(tx, edited);
    const wanted = { ...before, ...columns };
    const hasMoved = timeAndPlace(wanted) !== timeAndPlace(before);
    if (!hasMoved && wording(wanted) === wording(before) && wanted.placeId === before.placeId)
      return readEvent(tx, member, eventId);
    if (
      missedASave(
        { revision: sequence, saveId: lastSaveId },
        { ...before, revision: before.sequence },
      )
    )
      throw changedMeanwhile('This event');

    const after = await tx.event.update({
      where: { id: eventId },
      data: { ...columns, lastSaveId, sequence: { increment: 1 } },
    });
    // Those who have yet to be told of the event hear of it as it now is.
    if ((await recallPostMail(tx, after)) > 0)
      await notifyOfPost.enqueue(tx, [{ topic: 'events', postId: eventId }]);
    const isNews = hasMoved && Math.max(+before.overAt, +after.overAt) > Date.now();
    if (isNews)
      await tellAttendees(tx, {
        teamId,
        event: detailsOf(after),
        isCancelled: false,
        actorId: member.id,
      });
    await rewriteMonthlyNews(tx, teamId);
    changes.toTeam(teamId, 'events');
    return readEvent(tx, member, eventId);
  },
});
