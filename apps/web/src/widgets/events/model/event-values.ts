import { type EventInput, type TeamEvent, wallClockOf } from '@alumni/domain/events';

export const eventValues = (event: TeamEvent | undefined): EventInput => ({
  title: event?.title ?? '',
  venue: event?.venue ?? '',
  location: event?.location ?? '',
  placeId: event?.placeId ?? null,
  description: event?.description ?? '',
  ...(event
    ? wallClockOf(event.startsAt, event.timezone)
    : { date: '', hour: 12, minute: 0, period: 'PM' }),
  end: event?.endsAt ? wallClockOf(event.endsAt, event.timezone) : null,
  timezone: event?.timezone ?? 'EST',
});
