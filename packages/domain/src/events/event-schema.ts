import * as z from 'zod';

import { optionalText, placeId, requiredText } from '../fields';
import { EVENT_LIMITS as LIMITS } from './event';
import { ZONE_LABELS, isEventZone, zoneName } from './event-time';
import { endOfDay, instantOf } from './wall-clock';

const REAL_DATE = 'Date must be a real date from 2000 to 2099';
const HOUR_RULE = 'Hour must be from 1 to 12';
const MINUTE_RULE = 'Minute must be from 00 to 55, in steps of 5';
const ZONE_RULE = `Time zone must be one of ${ZONE_LABELS.join(', ')}, or a name such as Europe/London`;
const GUESTS_RULE = `Guests must be from 0 to ${LIMITS.guests}`;

const wallClock = z.object({
  date: requiredText('Date is required', 20).pipe(
    z.iso.date(REAL_DATE).startsWith('20', REAL_DATE),
  ),
  hour: z.int(HOUR_RULE).min(1, HOUR_RULE).max(12, HOUR_RULE),
  minute: z.int(MINUTE_RULE).min(0, MINUTE_RULE).max(55, MINUTE_RULE).multipleOf(5, MINUTE_RULE),
  period: z.enum(['AM', 'PM'], 'Choose AM or PM'),
});

export const eventSchema = wallClock
  .extend({
    title: requiredText('Title is required', LIMITS.line),
    venue: optionalText('Venue', LIMITS.line),
    location: requiredText('Location is required', LIMITS.location),
    placeId: placeId.nullable().default(null),
    description: optionalText('Description', LIMITS.description, { multiline: true }),
    end: wallClock.nullable().default(null),
    timezone: z.string(ZONE_RULE).max(60, ZONE_RULE).refine(isEventZone, ZONE_RULE).default('EST'),
  })
  .transform(({ date, hour, minute, period, end, ...event }, context) => {
    const refuse = (path: string[], message: string) => {
      context.addIssue({ code: 'custom', path, message });

      return z.NEVER;
    };
    const skipped = `That time does not exist on this date: ${zoneName(event.timezone)} clocks go forward and skip it.`;

    const startsAt = instantOf({ date, hour, minute, period }, event.timezone);
    if (!startsAt) return refuse(['date'], skipped);
    const endsAt = end && instantOf(end, event.timezone);
    if (end && !endsAt) return refuse(['end', 'date'], skipped);
    if (endsAt && endsAt <= startsAt)
      return refuse(['end', 'date'], 'The end must come after the start');
    return { ...event, startsAt, endsAt, overAt: endsAt ?? endOfDay(date, event.timezone) };
  });

export type EventInput = z.input<typeof eventSchema>;

export const guestCount = z.int(GUESTS_RULE).min(0, GUESTS_RULE).max(LIMITS.guests, GUESTS_RULE);
