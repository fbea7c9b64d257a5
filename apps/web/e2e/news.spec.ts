import { addMember, createTeam } from '@tests/support';
import { addEvent, addJob } from '@tests/support/posts';

import { setRsvp } from '@alumni/core/events';
import { findPlaces } from '@alumni/core/places';

import { expect, expectAccessible, test } from './support';

const button = (page, name) => page.getByRole('button', { name, exact: typeof name === 'string' });

const send = async (page, title) => {
  await page.getByLabel('Title').fill(title);
  await page.getByRole('textbox', { name: 'Announcement' }).fill('The back room is ours.');
  await expectAccessible(page);
  await button(page, 'Send to 1 Person').click();
  await expect(page.getByRole('dialog', { name: 'Write to a Group' })).toBeHidden();
};

test('a coach writes to groups, and an alumna follows the dots, replies and takes her data', async ({
  openAs,
  mailbox,
}) => {
  const team = await createTeam();
  const home = `/team/${team.id}`;
  const [chicago] = findPlaces('Chicago', 1);
  const nell = await addMember(team, {
    firstName: 'Nell',
    classYear: 1995,
    seasons: '1992-1995',
    location: { text: chicago.label, placeId: chicago.id },
  });
  await addMember(team, {
    firstName: 'Omar',
    classYear: 2015,
    seasons: '2012-2015',
    location: { text: 'Denver, CO', placeId: null },
  });
  await addJob(team, team.owner);
  const event = await addEvent(team, team.owner);
  await setRsvp(nell, { teamId: team.id, eventId: event.id, isAttending: true });

  const desk = await openAs(team.owner);
  await desk.goto(`${home}/directory?type=alumni&q=1990s`);
  await button(desk, 'Write to These People').click();
  await send(desk, 'Nineties night');
  await mailbox.waitFor(nell.email, /Nineties night/);
  await desk.goto(`${home}/maps?near=${chicago.id}`);
  await button(desk, 'Write to These People').click();
  await send(desk, 'Chicago lunch');
  await desk.goto(`${home}/events`);
  await button(desk, '1 attendee').click();
  await button(desk, 'Write to Attendees').click();
  await send(desk, 'Where to park');
  await desk.goto(`${home}/edit-team`);
  await desk.getByRole('switch', { name: 'Only admins email everyone' }).click();
  await expect(desk.getByRole('switch', { name: 'Only admins email everyone' })).toBeChecked();

  const phone = await openAs(nell, { viewport: 'phone' });
  await phone.goto('/teams');
  await phone.getByRole('link', { name: /Unread/ }).click();
  await expect(phone.getByRole('link', { name: /Omar/ })).toBeVisible();
  await expect(button(phone, 'Open menu, new announcements')).toBeVisible();
  await expectAccessible(phone);
  await phone.getByRole('link', { name: /Where to park/ }).click();
  await expect(phone.getByText('To: Attendees of Reunion')).toBeVisible();
  await expect(button(phone, 'Open menu')).toBeVisible();

  await button(phone, 'New Message').click();
  await phone.getByLabel('Find a teammate').fill('Omar');
  await expect(button(phone, /Casey/)).toBeHidden();
  await expectAccessible(phone);
  await button(phone, /Omar/).click();
  await phone.getByLabel('Your message').fill('Coming?');
  await button(phone, 'Send').click();
  await expect(phone.getByRole('log')).toContainText('You: Coming?');

  await phone.goto('/settings');
  await expect(phone.getByRole('switch', { name: 'Monthly news' })).toBeEnabled();
  const download = phone.waitForEvent('download');
  await button(phone, 'Download My Data').click();
  expect((await download).suggestedFilename()).toMatch(/^my-data_.*\.zip$/);
});
