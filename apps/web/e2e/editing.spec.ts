import { addMember, createTeam } from '@tests/support';

import { expect, expectAccessible, test } from './support';
import { CUT_OFF, loseNextReply } from './support/bad-line';

const press = (page, name) => page.getByRole('button', { name, exact: true }).click();

test('a profile left open on a laptop keeps what the phone saved', async ({ openAs }) => {
  const team = await createTeam();
  const alum = await addMember(team);
  const home = `/team/${team.id}`;
  const [laptop, phone] = [await openAs(alum), await openAs(alum, { viewport: 'phone' })];
  await laptop.goto(`${home}/edit-profile`);
  await laptop.getByLabel('Company').fill('From the laptop');
  await laptop.getByLabel('Seasons played').fill('Fall 1994 - Spring 1998');
  await expect(laptop.getByText('Read as 4 seasons: 1994–95 to 1997–98.')).toBeVisible();

  await phone.goto(`${home}/achievements`);
  await phone.getByRole('link', { name: 'Add Interests' }).click();
  await expect(phone.getByLabel('Interests')).toBeFocused();
  await expect(phone.getByLabel('Interests')).toBeInViewport();
  await phone.getByLabel('Company').fill('From the phone');
  await phone.getByLabel('College major').fill('Astronomy');
  await phone.getByRole('checkbox', { name: 'A call' }).check();
  await expectAccessible(phone);
  await press(phone, 'Save Changes');
  await phone.waitForURL(home);

  // A draft that is reopened shows its clash too.
  await laptop.reload();
  await expect(laptop.getByText('Company was also changed somewhere else')).toBeVisible();
  await expect(laptop.getByRole('blockquote')).toHaveText(['From the laptop', 'From the phone']);
  await expectAccessible(laptop);
  await press(laptop, 'Keep What I Entered Here');
  await press(laptop, 'Save Changes');
  await laptop.waitForURL(home);

  await laptop.goBack();
  await expect(laptop.getByLabel('Company')).toHaveValue('From the laptop');
  await expect(laptop.getByLabel('College major')).toHaveValue('Astronomy');
  await expect(laptop.getByRole('checkbox', { name: 'A call' })).toBeChecked();
});

test('a save whose reply was lost is no clash with itself', async ({ openAs, problems }) => {
  problems.expect(CUT_OFF);
  const team = await createTeam();
  const home = `/team/${team.id}`;
  const page = await openAs(team.owner);

  for (const [form, route, label] of [
    ['edit-team', '', 'Donation URL'],
    ['edit-profile', '/profile', 'LinkedIn URL'],
  ]) {
    await page.goto(`${home}/${form}`);
    await page.getByLabel(label).fill('example.org/first');
    await loseNextReply(page, `**/api/teams/${team.id}${route}`);
    const refetched = page.waitForResponse(
      (reply) =>
        reply.request().method() === 'GET' && reply.url().endsWith(`/api/teams/${team.id}${route}`),
    );
    await press(page, 'Save Changes');
    await refetched;

    await page.getByLabel(label).fill('example.org/second');
    await expect(page.getByText(/Another admin|somewhere else/)).toBeHidden();
    await press(page, 'Save Changes');
    await page.waitForURL(home);
    await page.goto(`${home}/${form}`);
    await expect(page.getByLabel(label)).toHaveValue('https://example.org/second');
  }
});
