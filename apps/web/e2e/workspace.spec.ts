import { addMember, createTeam } from '@tests/support';

import { expect, expectAccessible, test } from './support';

/** Two teammates with the same page open: a coach at a desk, and an alumna on a phone. */
const openTogether = async (openAs, section) => {
  const team = await createTeam();
  const alumna = await addMember(team, { firstName: 'Nell', lastName: 'Astwick' });
  const [desk, phone] = [await openAs(team.owner), await openAs(alumna, { viewport: 'phone' })];
  for (const page of [desk, phone]) {
    await page.clock.install();
    await page.goto(`/team/${team.id}/${section}`);
  }
  return { team, alumna, desk, phone };
};

/** Lets ten seconds pass, as often as it takes, instead of waiting for the poll. */
const afterPolling = (page, locator) =>
  expect(async () => {
    await page.clock.fastForward(10_000);
    await expect(locator).toBeVisible({ timeout: 1500 });
  }).toPass();

const button = (page, name) => page.getByRole('button', { name, exact: typeof name === 'string' });

test('an event is posted, joined and featured while the other watches', async ({ openAs }) => {
  const { desk, phone } = await openTogether(openAs, 'events');
  await expect(phone.getByText('Example', { exact: true })).toBeVisible();

  await button(desk, 'Post Event').click();
  const form = desk.getByRole('dialog');
  await button(form, 'Team Reunion').click();
  await form.getByLabel('Venue').fill('The Boathouse');
  await form.getByRole('combobox', { name: 'Location' }).fill('madison wis');
  await desk.getByRole('option', { name: 'Madison, WI', exact: true }).click();
  await expect(form.getByLabel('Time zone')).toContainText('CST');
  await form.getByLabel('Date').fill('2099-07-10');
  await expectAccessible(desk);
  await button(form, 'Post Event').click();
  await expect(desk.getByText('Fri, Jul 10, 2099 at 12:00 PM CDT')).toBeVisible();

  await afterPolling(phone, phone.getByText('The Boathouse, Madison, WI'));
  await button(phone, 'Count Me In').click();
  await expect(button(phone, 'Attending')).toBeVisible();
  await expectAccessible(phone);

  await afterPolling(desk, button(desk, '1 attendee'));
  await button(desk, '1 attendee').click();
  await expect(desk.getByRole('dialog')).toContainText("Nell Astwick '98");
  await desk.keyboard.press('Escape');
  await button(desk, 'Edit Team Reunion').click();
  await form.getByLabel('Date').fill('2001-07-10');
  await button(form, 'Save').click();
  await button(desk.getByRole('alertdialog'), 'Cancel').click();
  await form.getByLabel('Date').fill('2099-07-11');
  await form.getByRole('checkbox', { name: 'Add an end time' }).click();
  await form.getByLabel('End Date').fill('2099-07-12');
  await expectAccessible(desk);
  await button(form, 'Save').click();
  await expect(desk.getByText('Sat, Jul 11, 2099 at 12:00 PM to Sun, Jul 12')).toBeVisible();
  await expect(button(desk, '1 attendee')).toBeVisible();
  await button(desk, 'Pin Team Reunion').click();
  await expect(desk.getByText('Featured event')).toBeVisible();
  await desk.getByRole('link', { name: 'Home' }).click();
  await expect(desk.getByText('Bronze Team', { exact: true })).toBeVisible();
  await button(desk, 'Unpin Team Reunion').click();
  await expect(desk.getByText('Team Reunion')).toBeHidden();
});

test('a job leads to a chat, an unread dot and an achievement', async ({ openAs }) => {
  const { team, desk, phone } = await openTogether(openAs, 'jobs');
  await button(desk, 'Post a Job').click();
  await desk.getByLabel('Job title').fill('Assistant Coach');
  await desk.getByLabel('Company name').fill('Test College');
  await desk.getByLabel('Description').fill('Afternoons and weekends.');
  await button(desk, 'Post Job').click();
  await expect(desk.getByText('Location is required')).toBeVisible();
  await desk.getByLabel('Location').fill('Testville');
  await button(desk, 'Post Job').click();

  await afterPolling(phone, button(phone, 'Message Casey'));
  await expectAccessible(phone);
  await button(phone, 'Message Casey').click();
  await button(phone, 'Want to grab coffee?').click();
  await button(phone, 'Send').click();
  await expect(phone.getByRole('log')).toContainText('You: Want to grab coffee?');
  await expectAccessible(phone);

  const unreadInbox = desk.getByRole('link', { name: 'Inbox Unread messages' });
  await afterPolling(desk, unreadInbox);
  await unreadInbox.click();
  await button(desk, /^Nell Astwick/).click();
  await desk.getByLabel('Your message').fill('Tomorrow at nine?');
  await desk.keyboard.press('Enter');
  await afterPolling(phone, phone.getByText('Tomorrow at nine?'));
  await desk.keyboard.press('Escape');
  await expect(desk.getByRole('link', { name: 'Inbox', exact: true })).toBeVisible();
  await expectAccessible(desk);

  await phone.goto(`/team/${team.id}/achievements`);
  await expect(phone.getByRole('heading', { name: '1 of 3 completed' })).toBeVisible();
});

test('an announcement arrives on screen and by mail, which one click stops', async ({
  openAs,
  mailbox,
  request,
}) => {
  const { alumna, desk, phone } = await openTogether(openAs, 'inbox?tab=announcements');
  await button(desk, 'Post Announcement').click();
  await desk.getByLabel('Title').fill('Reunion weekend');
  await desk.getByRole('textbox', { name: 'Announcement' }).fill('Save the date.');
  await button(desk, 'Post').click();
  await afterPolling(phone, phone.getByText('Save the date.'));
  await expectAccessible(phone);

  await button(desk, 'Delete Reunion weekend').waitFor();
  const mail = await mailbox.waitFor(alumna.email, /Reunion weekend/);
  await button(desk, 'Delete Reunion weekend').click();
  await button(desk, 'Delete').click();
  await expect(desk.getByText('Announcement deleted successfully!')).toBeVisible();

  expect(mail.headers['list-unsubscribe-post']).toBe('List-Unsubscribe=One-Click');
  const oneClickUrl = /<(.+)>/.exec(mail.headers['list-unsubscribe'])[1];
  await expect(
    await request.post(oneClickUrl, { form: { 'List-Unsubscribe': 'One-Click' } }),
  ).toBeOK();
  await phone.goto(oneClickUrl);
  await button(phone, 'Unsubscribe').click();
  await expect(phone.getByText('You will get no more email about announcements.')).toBeVisible();
  await phone.goto('/unsubscribe/');
  await expect(phone.getByText('This link is not complete')).toBeVisible();
});

test('Top Picks suggests a teammate who has just joined', async ({ openAs }) => {
  const { team, desk, phone } = await openTogether(openAs, 'recommended');
  await expect(
    desk.getByText('Students and Alumni receive personalized recommendations here.'),
  ).toBeVisible();
  await expect(phone.getByText('No Recommendations Yet')).toBeVisible();

  await addMember(team, { firstName: 'Omar', lastName: 'Tellwright' });
  await afterPolling(phone, phone.getByText('Similar major: History'));
  await expectAccessible(phone);
  await button(phone, "Omar Tellwright '98").click();
  await expect(phone.getByRole('dialog', { name: /Omar Tellwright/ })).toBeVisible();
});
