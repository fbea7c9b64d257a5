import { addMember, createTeam } from '@tests/support';
import { addRecords } from '@tests/support/records';

import { expect, expectAccessible, test } from './support';

const PEOPLE = [
  { name: 'Tess Pellworth', classYear: 1999, highSchool: 'Fenwick' },
  { name: 'Priya Vandersloot-Ames', classYear: 1998, email: 'priya@example.test' },
  { name: 'Priya Ames', classYear: 1998, phone: '303 555 0142' },
  { name: 'Nell Astwick', classYear: 1998 },
  { name: 'Hal Korrigan', classYear: 1996, stillAlive: false },
];

const TESS = { firstName: 'Tess', lastName: 'Pellworth', classYear: '1998' };

test('a coach corrects the roster while members cannot see it', async ({ openAs }) => {
  const team = await createTeam();
  await addRecords(team, PEOPLE);
  await addMember(team, TESS);
  const page = await openAs(team.owner, { viewport: 'desktop' });
  const button = (name) => page.getByRole('button', { name, exact: typeof name === 'string' });
  const dialog = page.getByRole('dialog');
  const question = page.getByRole('alertdialog');

  await page.goto(`/team/${team.id}`);
  await expect(page.getByRole('img', { name: 'Done' })).toHaveCount(1);
  await expect(page.getByRole('link', { name: 'Open the Poster' })).toHaveAttribute(
    'href',
    /as=student/,
  );
  await expectAccessible(page);
  await page.getByRole('navigation', { name: 'Team' }).getByText('Manage Roster').click();
  await expect(page.getByText('0 of 4 joined')).toBeVisible();
  await expectAccessible(page);

  await button(/edit Email of Nell/).press('Enter');
  await page.keyboard.type('nell');
  await page.keyboard.press('Enter');
  await expect(page.getByText('Please enter a valid email address')).toBeVisible();
  await page.keyboard.type('@example.test');
  await page.keyboard.press('Enter');
  await expect(button(/^nell@example.test/)).toBeFocused();

  await button('Edit Tess Pellworth').click();
  await dialog.getByLabel('Link to a member').fill('pell');
  await page.getByRole('option', { name: "Tess Pellworth '98" }).click();
  await expect(dialog.getByText('Linked to this record')).toBeVisible();
  await dialog.getByLabel('Notes').fill('Captain');
  await expectAccessible(page);
  await button('Save Record').click();
  await expect(page.getByText('1 of 4 joined')).toBeVisible();
  await button('Edit Tess Pellworth').click();
  await expect(dialog.getByLabel('Notes')).toHaveValue('Captain');
  await button('Undo Match').click();
  await question.getByRole('button', { name: 'Undo Match' }).click();
  await expect(question).toBeHidden();
  await button('Cancel').click();
  await expect(page.getByText('0 of 4 joined')).toBeVisible();

  await page.getByRole('checkbox', { name: 'Select Nell Astwick' }).click();
  await button('Download CSV').press('Enter');
  await expect(page.getByRole('group', { name: 'Selected records' })).toBeHidden();
  await expect(page.getByRole('main')).toBeFocused();

  await page.getByRole('checkbox', { name: 'Select Priya Ames' }).click();
  await page.getByRole('checkbox', { name: 'Select Priya Vandersloot-Ames' }).click();
  await button('Merge').click();
  await question.getByRole('radio', { name: /Vandersloot/ }).check();
  await question.getByRole('button', { name: 'Merge' }).click();
  await expect(page.getByRole('row', { name: /Priya/ })).toHaveText([/Vandersloot.*303 555 0142/]);

  await button('Add').click();
  await dialog.getByLabel('Name', { exact: true }).fill('Nell Astwick');
  await page.reload();
  await button('Add').click();
  await expect(dialog.getByLabel('Name', { exact: true })).toHaveValue('Nell Astwick');
  await button('Add Member').click();
  await expect(dialog.getByRole('alert')).toContainText("already has Nell Astwick '98");
  await button('Add Anyway').click();
  await expect(page.getByText('No class year')).toBeVisible();

  await button('By Class').click();
  await expectAccessible(page);
  await button('Class of 1999').click();
  await expect(page.getByText('1 record', { exact: true })).toBeVisible();
  await page.getByRole('checkbox', { name: 'Select all' }).click();
  await expect(button('Mark as Joined')).toBeVisible();
  await button('Delete Selected').click();
  await question.getByRole('button', { name: 'Delete Selected' }).click();
  await expect(page.getByText('No record fits these filters.')).toBeVisible();
});

test('an alumna claims her record and sees who is missing, on a phone', async ({ openAs }) => {
  const team = await createTeam({ historicalView: true });
  await addRecords(team, PEOPLE);
  const tess = await addMember(team, { ...TESS, occupation: 'Surgeon' });
  const page = await openAs(tess, { viewport: 'phone' });
  const list = (name) => page.getByRole('list', { name, exact: true }).getByRole('listitem');

  await page.goto(`/team/${team.id}`);
  await expectAccessible(page);
  await page.getByRole('button', { name: "That's Me: Tess Pellworth '99" }).click();
  await expect(page.getByText('Is this you?')).toBeHidden();

  await page.goto(`/team/${team.id}/classes`);
  await page.getByRole('button', { name: 'Played With Me' }).click();
  await expect(page.getByText('Classes of 1995 to 2001')).toBeVisible();
  await expect(list('Here').filter({ hasText: 'Tess Pellworth' })).toHaveText([/Surgeon/]);
  await expect(list('Not here yet')).toHaveCount(3);
  await expect(list('In memoriam')).toHaveText([/Hal Korrigan/]);
  await expect(page.getByRole('button', { name: 'Add Email for Nell Astwick' })).toBeVisible();
  await expectAccessible(page);
  await page.getByRole('button', { name: 'Nudge Priya Vandersloot-Ames' }).click();
  await expect(page.getByRole('button', { name: /^Nudged/ })).toBeVisible();
  expect(await page.content()).not.toContain('priya@example.test');
});
