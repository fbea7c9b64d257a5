import { addMember, countQueries, createTeam } from '@tests/support';
import { addEvent } from '@tests/support/posts';
import { beforeEach, expect, it } from 'vitest';

import { deleteEvent, getFeaturedEvent, listAttendees, listEvents, pinEvent, setRsvp } from '.';
import { db } from '../../platform/runtime';

let team, member;

beforeEach(async () => {
  team = await createTeam();
  member = await addMember(team);
});

const on = (event, more = {}) => ({ teamId: team.id, eventId: event.id, ...more });
const list = (query = {}) => listEvents(member, { teamId: team.id, ...query });
const featured = async () => (await getFeaturedEvent(member, { teamId: team.id })).event;

it('stores 7 PM "EST" in July as 23:00 UTC, and refuses a time that does not exist', async () => {
  expect(await addEvent(team, member, { date: '2027-07-10' })).toMatchObject({
    startsAt: '2027-07-10T23:00:00.000Z',
    attendeeCount: 0,
  });
  await expect(
    addEvent(team, member, { date: '2027-03-14', hour: 2, minute: 30, period: 'AM' }),
  ).rejects.toThrow('does not exist');
});

it.each([
  [
    { venue: 'The Boathouse', location: 'Madison, Wis.' },
    'The Boathouse, Madison, Wis.',
    'Madison, WI',
  ],
  [{ location: 'Alumni Field, Chicago, IL' }, 'Alumni Field, Chicago, IL', 'Chicago, IL'],
  [{ location: 'Our usual table' }, 'Our usual table', undefined],
])('places %o', async (fields, location, pin) => {
  const { id } = await addEvent(team, member, fields);
  const event = await db().event.findUniqueOrThrow({ where: { id }, include: { place: true } });
  expect([event.location, event.place?.label]).toEqual([location, pin]);
});

it.each([
  ['upcoming', (index) => `${2060 + index}-06-01`],
  ['past', (index) => `${2025 - index}-06-01`],
])('pages %s events with the pinned one first, then the nearest', async (when, dateOf) => {
  const events = [];
  for (let index = 0; index < 23; index++)
    events.push(await addEvent(team, member, { date: dateOf(index) }));
  await addEvent(team, member, { date: when === 'past' ? '2099-01-01' : '2001-01-01' });
  const pinned = events.pop();
  await pinEvent(team.owner, on(pinned, { isPinned: true }));

  const first = await list({ when });
  const second = await list({ when, cursor: first.nextCursor });
  expect([...first.items, ...second.items].map(({ id }) => id)).toEqual(
    [pinned, ...events].map(({ id }) => id),
  );
  expect((await featured())?.id).toBe(when === 'past' ? undefined : pinned.id);
  expect(await countQueries(() => list({ when }))).toBe(2);
});

it('keeps one pin when two are set at once', async () => {
  const events = [await addEvent(team, member), await addEvent(team, member)];
  await Promise.all(events.map((event) => pinEvent(team.owner, on(event, { isPinned: true }))));
  expect((await list()).items.map(({ isPinned }) => isPinned)).toEqual([true, false]);
});

it('makes one row of two RSVPs at the same instant, and removes it on asking', async () => {
  const event = await addEvent(team, team.owner);
  const rsvp = (isAttending) => setRsvp(member, on(event, { isAttending }));
  await Promise.all([rsvp(true), rsvp(true)]);

  expect((await list()).items).toMatchObject([{ attendeeCount: 1, isAttending: true }]);
  expect((await listAttendees(team.owner, on(event))).items).toMatchObject([
    { id: member.memberId, classYear: 1998 },
  ]);
  await rsvp(false);
  expect((await list()).items).toMatchObject([{ attendeeCount: 0, isAttending: false }]);
});

it('takes no RSVP for a past event', async () => {
  const event = await addEvent(team, member, { date: '2001-01-01' });
  await expect(setRsvp(member, on(event, { isAttending: true }))).rejects.toThrow(
    'already started',
  );
});

it("lets an admin, but not another member, delete someone's event", async () => {
  const event = await addEvent(team, member);
  await expect(deleteEvent(await addMember(team), on(event))).rejects.toMatchObject({
    code: 'forbidden',
  });
  await deleteEvent(await addMember(team, { role: 'admin' }), on(event));
  expect((await list({ event: event.id })).items).toEqual([]);
});
