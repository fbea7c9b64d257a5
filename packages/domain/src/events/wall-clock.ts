import { tzOffset } from '@date-fns/tz';

import { ianaZoneOf } from './event-time';

export interface WallClock {
  date: string;
  hour: number;
  minute: number;
  period: 'AM' | 'PM';
}

const MINUTE = 60_000;
const DAY = 24 * 60 * MINUTE;

const offsetAt = (time: number, timezone: string) =>
  tzOffset(ianaZoneOf(timezone), new Date(time)) * MINUTE;

/** The instants that a clock reading would be, by the offsets of the day before and the day after. */
const candidatesFor = (clock: number, timezone: string): [number, number] => [
  clock - offsetAt(clock - DAY, timezone),
  clock - offsetAt(clock + DAY, timezone),
];

const instantAt = (clock: number, timezone: string) =>
  candidatesFor(clock, timezone).find((time) => time + offsetAt(time, timezone) === clock);

/** Null for a time the clocks skip in spring. A time they repeat in autumn means its first turn. */
export const instantOf = ({ date, hour, minute, period }: WallClock, timezone: string) => {
  const hour24 = (hour % 12) + (period === 'PM' ? 12 : 0);
  const instant = instantAt(Date.parse(date) + (hour24 * 60 + minute) * MINUTE, timezone);
  return instant === undefined ? null : new Date(instant);
};

/** Where the clocks skip midnight, the day ends as they jump. */
export const endOfDay = (date: string, timezone: string): Date => {
  const midnight = Date.parse(date) + DAY;
  return new Date(instantAt(midnight, timezone) ?? candidatesFor(midnight, timezone)[0]);
};

export const wallClockOf = (instant: string, timezone: string): WallClock => {
  const clock = new Date(Date.parse(instant) + offsetAt(Date.parse(instant), timezone));
  return {
    date: clock.toISOString().slice(0, 10),
    hour: clock.getUTCHours() % 12 || 12,
    minute: clock.getUTCMinutes(),
    period: clock.getUTCHours() < 12 ? 'AM' : 'PM',
  };
};
