import { addMember, countQueries, createTeam } from '@tests/support';
import { queuedLetters } from '@tests/support/mail';
import { EVENT, addEvent } from '@tests/support/posts';
import ICAL from 'ical.js';
import { beforeEach, expect, it } from 'vitest';

import {
  deleteEvent,
  editEvent,
  exportAttendees,
  getCalendarFile,
  getFeaturedEvent,
  getPlaceZone,
  listAttendees,
  listEvents,
  pinEvent,
  setRsvp,
} from '.';
import { deliverDueMail, pauseTeamMail } from '../../platform/mail';
import { db } from '../../platform/runtime';
import { blockMember } from '../blocks';
import { notifyAttendees } from '../notifications';
import { findPlaces } from '../places';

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
  [{ venue: 'The Boathouse', location: 'Madison, Wis.' }, 'Madison, Wis.', 'Madison, WI'],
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
  await expect(setRsvp(member, on(event, { isAttending: true }))).rejects.toThrow('is over');
});

it("lets an admin, but not another member, delete someone's event", async () => {
  const event = await addEvent(team, member);
  await expect(deleteEvent(await addMember(team), on(event))).rejects.toMatchObject({
    code: 'forbidden',
  });
  await deleteEvent(await addMember(team, { role: 'admin' }), on(event));
  expect((await list({ event: event.id })).items).toEqual([]);
});

const inCalendar = (text) => {
  const event = new ICAL.Component(ICAL.parse(text)).getFirstSubcomponent('vevent');
  const fields = ['uid', 'sequence', 'status', 'summary', 'location', 'dtstart'];
  return Object.fromEntries(
    fields.map((name) => [name, String(event.getFirstPropertyValue(name))]),
  );
};

const changesMailedTo = async ({ email }) => {
  const jobs = await db().$queryRaw`
    SELECT payload FROM graphile_worker.jobs JOIN graphile_worker._private_jobs USING (id)
    WHERE task_identifier = 'notify-attendees' ORDER BY id`;
  for (const { payload } of jobs) await notifyAttendees.perform(payload);
  return queuedLetters(email);
};

it('keeps RSVPs through an edit, and mails attendees a new time or a deletion, for their calendars', async () => {
  const bystander = await addMember(team);
  const event = await addEvent(team, team.owner, {
    title: 'Dinner; then, dancing',
    venue: 'The Boathouse',
  });
  await setRsvp(member, on(event, { isAttending: true, guests: 2 }));
  const edit = (fields) =>
    editEvent(
      team.owner,
      on(event, { ...EVENT, title: event.title, venue: event.venue, ...fields }),
    );

  await edit({ description: 'Bring a coat.' });
  expect(await changesMailedTo(member)).toEqual([]);
  expect(await edit({ timezone: 'Europe/London', sequence: 1 })).toMatchObject({
    startsAt: '2099-07-10T18:00:00.000Z',
    attendeeCount: 1,
    guestCount: 2,
  });
  await expect(edit({ hour: 9, sequence: 1 })).rejects.toMatchObject({ code: 'conflict' });
  expect((await exportAttendees(team.owner, on(event))).file.body).toContain(
    'Sam,Tester,1998,Alumni,2',
  );
  const download = inCalendar((await getCalendarFile(member, on(event))).file.body);
  expect(download).toEqual({
    uid: event.id,
    sequence: '2',
    status: 'CONFIRMED',
    summary: 'Dinner; then, dancing',
    location: 'The Boathouse, Chicago, IL',
    dtstart: '2099-07-10T18:00:00Z',
  });

  expect(await changesMailedTo(member)).toHaveLength(1);
  await deleteEvent(team.owner, on(event));
  const letters = await changesMailedTo(member);
  expect(letters.map(({ attachments: [{ content }] }) => inCalendar(content))).toEqual([
    download,
    { ...download, sequence: '3', status: 'CANCELLED' },
  ]);
  expect(await changesMailedTo(bystander)).toEqual([]);
});

it('tells an attendee whose event mail is off, but not one who has blocked the poster', async () => {
  const blocker = await addMember(team);
  const event = await addEvent(team, team.owner);
  for (const person of [member, blocker]) await setRsvp(person, on(event, { isAttending: true }));
  await db().user.update({ where: { id: member.id }, data: { notifyEvents: false } });
  await blockMember(blocker, { teamId: team.id, memberId: team.owner.memberId });

  await deleteEvent(team.owner, on(event));
  expect(await changesMailedTo(member)).toMatchObject([{ subject: 'Cancelled: Reunion' }]);
  expect(await changesMailedTo(blocker)).toEqual([]);
});

it("tells attendees while the team's other bulk mail is paused", async () => {
  const event = await addEvent(team, team.owner);
  await setRsvp(member, on(event, { isAttending: true }));
  await pauseTeamMail(db(), team.id, 'Its invitations bounce.');
  await deleteEvent(team.owner, on(event));
  await changesMailedTo(member);
  await deliverDueMail([]);

  expect(await db().outboxMail.findMany({ where: { recipient: member.email } })).toMatchObject([
    { kind: 'event-change', lane: 'bulk', status: 'printed' },
  ]);
});

it('lets no other member edit an event or take its attendees', async () => {
  const event = await addEvent(team, team.owner);
  await expect(editEvent(member, on(event, EVENT))).rejects.toMatchObject({ code: 'forbidden' });
  await expect(exportAttendees(member, on(event))).rejects.toMatchObject({ code: 'forbidden' });
});

it('keeps an event that has begun upcoming, and open to RSVPs, until it ends', async () => {
  const event = await addEvent(team, member, { date: '2001-01-01', end: EVENT });
  await setRsvp(member, on(event, { isAttending: true }));
  expect((await list()).items).toMatchObject([{ id: event.id, isPast: false, ownGuests: 0 }]);
});

it.each([
  ['Denver, CO', 'MST'],
  ['Phoenix, AZ', 'AZ'],
  ['Detroit, MI', 'EST'],
  ['Lima, Peru', 'America/Lima'],
  ['Paris, France', 'Europe/Paris'],
])('presets the zone of %s', async (city, timezone) => {
  expect(await getPlaceZone(member, { placeId: String(findPlaces(city, 1)[0].id) })).toEqual({
    timezone,
  });
});

it('lets a form correct its own save, whose reply it never got', async () => {
  const event = await addEvent(team, member);
  const save = (saveId, title) =>
    editEvent(member, on(event, { ...EVENT, sequence: 0, saveId, title }));

  await save('phone', 'Diner');
  await expect(save('laptop', 'Lunch')).rejects.toMatchObject({ code: 'conflict' });
  expect(await save('phone', 'Dinner')).toMatchObject({ title: 'Dinner', lastSaveId: 'phone' });
});
