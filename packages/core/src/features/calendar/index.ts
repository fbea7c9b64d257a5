import ical, { ICalCalendarMethod, ICalEventStatus } from 'ical-generator';

import type { Event } from '@alumni/db';
import { type EventDetails, whereEventIs } from '@alumni/domain/events';
import { fileNameOf } from '@alumni/domain/text';

import { appLink } from '../../platform/settings';

export const detailsOf = (event: Event): EventDetails => ({
  id: event.id,
  title: event.title,
  description: event.description,
  startsAt: event.startsAt.toISOString(),
  endsAt: event.endsAt?.toISOString() ?? null,
  timezone: event.timezone,
  venue: event.venue,
  location: event.location,
  sequence: event.sequence,
});

/** A calendar replaces its copy of the event when the UID is the same and the sequence is higher. */
export const calendarFile = (teamId: string, event: EventDetails, { isCancelled = false } = {}) => {
  const calendar = ical({
    prodId: { company: 'Athlete Alumni', product: 'Events' },
    method: ICalCalendarMethod.PUBLISH,
  });
  calendar.createEvent({
    id: event.id,
    sequence: event.sequence + Number(isCancelled),
    status: isCancelled ? ICalEventStatus.CANCELLED : ICalEventStatus.CONFIRMED,
    start: new Date(event.startsAt),
    end: event.endsAt ? new Date(event.endsAt) : null,
    summary: event.title,
    description: event.description,
    location: whereEventIs(event),
    url: appLink(`/team/${teamId}/events?event=${event.id}`),
  });
  return {
    filename: `${fileNameOf(event.title)}.ics`,
    contentType: 'text/calendar; charset=utf-8; method=PUBLISH',
    content: calendar.toString(),
  };
};
