import { addMember, createTeam } from '@tests/support';
import { addJob } from '@tests/support/posts';

import { submitLogIn } from './steps/accounts';
import { expect, expectAccessible, test } from './support';

const button = (page, name) => page.getByRole('button', { name, exact: true });

test('a slow page is answered at once with its place in the menu and a skeleton', async ({
  openAs,
}) => {
  const team = await createTeam();
  const page = await openAs(team.owner, { viewport: 'phone' });
  await page.goto(`/team/${team.id}`);
  let arrive;
  const arrival = new Promise((resolve) => (arrive = resolve));
  await page.route('**/jobs?_rsc*', (route) => arrival.then(() => route.continue()));

  await button(page, 'Open menu').click();
  await page.getByRole('link', { name: 'Job Board' }).click();
  await expect(page.getByRole('banner')).toContainText('Job Board');
  await expect(page.getByRole('status', { name: 'Loading' })).toBeVisible();
  await expectAccessible(page);

  arrive();
  await expect(page.getByRole('heading', { name: 'Job Board' })).toBeVisible();
  await expect(page.getByRole('status', { name: 'Loading' })).toBeHidden();
});

test('a half-written post or message outlasts Escape, a reload and the end of the session', async ({
  openAs,
}) => {
  const team = await createTeam();
  await addJob(team, await addMember(team, { firstName: 'Nell' }));
  const page = await openAs(team.owner);
  await page.clock.install();
  await page.goto(`/team/${team.id}/jobs`);

  await button(page, 'Message Nell').click();
  await page.getByLabel('Your message').fill('Is the job still');
  await page.keyboard.press('Escape');
  await page.reload();
  await button(page, 'Post a Job').click();
  await page.getByLabel('Job title').fill('Assistant Coach');

  await page.context().clearCookies();
  await expect(async () => {
    await page.clock.fastForward(10_000);
    await expect(page.getByText('You Were Logged Out')).toBeVisible({ timeout: 1500 });
  }).toPass();
  await expectAccessible(page);
  await submitLogIn(page, team.owner);
  await expect(page.getByText('You Were Logged Out')).toBeHidden();
  await expect(page.getByLabel('Job title')).toHaveValue('Assistant Coach');
  await page.reload();

  await button(page, 'Message Nell').click();
  await expect(page.getByLabel('Your message')).toHaveValue('Is the job still');
  await page.keyboard.press('Escape');
  await button(page, 'Post a Job').click();
  await expect(page.getByLabel('Job title')).toHaveValue('Assistant Coach');
  await page.getByLabel('Company name').fill('Test College');
  await page.getByLabel('Location').fill('Testville');
  await page.getByLabel('Description').fill('Afternoons.');
  await button(page, 'Post Job').click();
  await expect(page.getByRole('dialog')).toBeHidden();
  await button(page, 'Post a Job').click();
  await expect(page.getByLabel('Job title')).toHaveValue('');
});
