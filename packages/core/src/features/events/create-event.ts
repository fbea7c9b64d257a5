import { type TeamEvent, eventSchema } from '@alumni/domain/events';

import { defineWrite } from '../../platform/operation';
import { notifyOfPost } from '../notifications';
import { placeById, resolvePlace } from '../places';
import { noSuchPost, postLimit } from '../posts';
import { storePlaces } from '../profiles';
import { selectEvents } from './event-rows';

/** Without a picked city, "Alumni Field, Chicago, IL" is still pinned by the city it ends in. */
const cityIn = (location: string) =>
  resolvePlace(location) ?? resolvePlace(location.split(',').slice(-2).join());

export const createEvent = defineWrite({
  name: 'create-event',
  access: 'team.post',
  input: eventSchema,
  prepare: ({ account }) => postLimit.take(account.id),
  run: async ({ tx, changes, teamId, member, input }): Promise<TeamEvent> => {
    const { title, description, startsAt, timezone, venue, placeId } = input;
    const place = (placeId === null ? cityIn(input.location) : placeById(placeId)) ?? null;
    const location = venue ? `${venue}, ${input.location}` : input.location;

    await storePlaces(tx, [place]);
    const { id } = await tx.event.create({
      data: {
        teamId,
        authorId: member.id,
        title,
        description,
        startsAt,
        timezone,
        location,
        placeId: place?.id,
      },
    });
    await notifyOfPost.enqueue(tx, [{ topic: 'events', postId: id }]);
    changes.toTeam(teamId, 'events');

    const [event] = await tx.$queryRaw<TeamEvent[]>`${selectEvents(member)} AND e.id = ${id}::uuid`;
    if (!event) throw noSuchPost('event');
    return event;
  },
});
