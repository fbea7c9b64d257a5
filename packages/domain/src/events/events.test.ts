import fc from 'fast-check';
import { expect, it } from 'vitest';

import { ZONE_LABELS, eventSchema, eventTimeParts, formatEventTime, wallClockOf } from '.';

const parse = (when) =>
  eventSchema.safeParse({
    title: 'Reunion',
    location: 'Campus',
    hour: 7,
    minute: 0,
    period: 'PM',
    ...when,
  });

it.each([
  [{ date: '2027-07-10' }, '2027-07-10T23:00:00.000Z'],
  [{ date: '2027-01-10' }, '2027-01-11T00:00:00.000Z'],
  [{ date: '2027-07-10', timezone: 'MST' }, '2027-07-11T01:00:00.000Z'],
  [{ date: '2027-07-10', timezone: 'AZ' }, '2027-07-11T02:00:00.000Z'],
  [{ date: '2027-07-10', hour: 12, period: 'AM' }, '2027-07-10T04:00:00.000Z'],
  [{ date: '2027-07-10', hour: 12 }, '2027-07-10T16:00:00.000Z'],
  [{ date: '2027-11-07', hour: 1, minute: 30, period: 'AM' }, '2027-11-07T05:30:00.000Z'],
  [
    { date: '2027-03-14', hour: 2, minute: 30, period: 'AM', timezone: 'HST' },
    '2027-03-14T12:30:00.000Z',
  ],
])('starts %o at %s', (when, utc) => {
  expect(parse(when).data.startsAt.toISOString()).toBe(utc);
});

it('refuses a time that the clocks skip, with the reason', () => {
  const { error } = parse({ date: '2027-03-14', hour: 2, minute: 30, period: 'AM' });
  expect(error.issues[0].message).toMatch(/does not exist.*clocks go forward/);
});

it.each([{ date: '2027-02-30' }, { date: '0027-07-10' }, { date: '2027-07-10', minute: 7 }])(
  'refuses %o',
  (when) => {
    expect(parse(when).success).toBe(false);
  },
);

it("shows the time in the event's own zone", () => {
  expect(formatEventTime({ startsAt: '2027-07-10T23:00:00.000Z', timezone: 'EST' })).toBe(
    'Sat, Jul 10, 2027 at 7:00 PM EDT',
  );
});

it('shows every time it accepts as it was typed', () => {
  const when = fc.record({
    date: fc
      .nat(3650)
      .map((days) => new Date(Date.UTC(2020, 0, 1 + days)).toISOString().slice(0, 10)),
    hour: fc.integer({ min: 1, max: 12 }),
    period: fc.constantFrom('AM', 'PM'),
    timezone: fc.constantFrom(...ZONE_LABELS, 'Asia/Kathmandu', 'Australia/Lord_Howe'),
  });
  fc.assert(
    fc.property(when, (typed) => {
      const { data } = parse(typed);
      fc.pre(data !== undefined);
      expect(eventTimeParts({ ...data, startsAt: data.startsAt.toISOString() })).toMatchObject({
        day: String(Number(typed.date.slice(-2))),
        hour: String(typed.hour),
        dayPeriod: typed.period,
      });
      const { timezone, ...clock } = typed;
      expect(wallClockOf(data.startsAt.toISOString(), timezone)).toEqual({ ...clock, minute: 0 });
    }),
  );
});

it.each([
  [{ date: '2027-07-10' }, '2027-07-11T04:00:00.000Z'],
  [{ date: '2027-09-04', timezone: 'America/Santiago' }, '2027-09-05T04:00:00.000Z'],
  [
    { date: '2027-07-10', end: { date: '2027-07-10', hour: 9, minute: 0, period: 'PM' } },
    '2027-07-11T01:00:00.000Z',
  ],
])('is over, for %o, at %s', (when, utc) => {
  expect(parse(when).data.overAt.toISOString()).toBe(utc);
});

it.each([
  { timezone: 'BST' },
  { timezone: 'Mars/Olympus' },
  { end: { date: '2027-07-10', hour: 6, minute: 0, period: 'PM' } },
])('refuses %o', (when) => {
  expect(parse({ date: '2027-07-10', ...when }).success).toBe(false);
});
