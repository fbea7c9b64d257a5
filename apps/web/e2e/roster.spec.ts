import { addMember, createTeam } from '@tests/support';

import { expect, expectAccessible, test } from './support';

const csv = (text) => ({ name: 'team.csv', mimeType: 'text/csv', buffer: Buffer.from(text) });

test('a coach switches the roster on and imports it, and a record turns Joined', async ({
  openAs,
}) => {
  const team = await createTeam();
  const page = await openAs(team.owner, { viewport: 'desktop' });
  await page.goto(`/team/${team.id}/historical`);
  await expect(page).toHaveURL(`/team/${team.id}`);

  await page.goto(`/team/${team.id}/special-features`);
  await page.getByLabel('Password', { exact: true }).fill(team.owner.password);
  await page.getByRole('button', { name: 'Access Features' }).click();
  await page.getByRole('switch', { name: 'Historical Directory' }).click();
  await expect(page.getByRole('switch')).toBeChecked();
  await expectAccessible(page);
  await page.getByRole('link', { name: 'Historical Roster' }).click();

  await page.getByRole('button', { name: 'Manual Add' }).click();
  const dialog = page.getByRole('dialog');
  await dialog.getByLabel('Name', { exact: true }).fill('Ada Wrenfield');
  await dialog.getByRole('button', { name: 'Add Member' }).click();
  await expect(page.getByRole('button', { name: 'Ada Wrenfield' })).toBeVisible();

  await page.getByRole('button', { name: 'Import CSV' }).click();
  const confirm = dialog.getByRole('button', { name: 'Import CSV' });
  await dialog
    .locator('input[type=file]')
    .setInputFiles(csv('Player;Grad Year\nBrindlow, Walter;61\nBrindlow, Walter;91\nNell Ek;87\n'));
  await expect(dialog.getByText('3 records read')).toBeVisible();
  await dialog.getByRole('radio', { name: 'Replace' }).click();
  await expect(dialog.getByText('1 record would go')).toBeVisible();
  await expectAccessible(page);
  const backup = page.waitForEvent('download');
  await confirm.click();
  expect((await backup).suggestedFilename()).toMatch(/^historical_members_backup_/);
  await expect(page.getByText('CSV imported successfully! Matched 0')).toBeVisible();
  await dialog.getByRole('button', { name: 'Done' }).click();

  await page.getByPlaceholder('Search amongst 3 records').fill('walt');
  const cards = page.getByRole('list', { name: 'Historical members' }).getByRole('listitem');
  await expect(cards).toHaveCount(2);
  await expect(page).toHaveURL(/q=walt/);

  await addMember(team, { firstName: 'Walt', lastName: 'Brindlow', classYear: '1991' });
  await page.reload();
  await expect(cards.filter({ hasText: 'Joined' })).toHaveText([/Walter Brindlow '91/]);
  await expectAccessible(page);
  await page.getByRole('button', { name: "Walter Brindlow '91" }).click();
  await dialog.getByRole('link', { name: 'See in Live Directory' }).click();
  await expect(page.getByRole('dialog', { name: 'Walt Brindlow' })).toBeVisible();
});
