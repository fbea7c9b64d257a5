import { addMember, createTeam } from '../../../tests/support';
import { expect, expectAccessible, test } from './support';

const names = (page) => page.getByRole('list', { name: 'Members' }).getByRole('heading');
const button = (page, name) => page.getByRole('button', { name, exact: true });

test('a student asks in plain words, narrows by decade, and opens her reasons', async ({
  openAs,
}) => {
  const team = await createTeam();
  const add = (firstName, fields) => addMember(team, { firstName, lastName: 'Vale', ...fields });
  const [student] = await Promise.all([
    add('Zoë', {
      type: 'student',
      major: 'Marketing',
      futureGoals: 'Investment banking',
      interests: 'I love to hike',
    }),
    add('Mark', { classYear: '1995', location: 'Denver, CO', openToMentoring: false }),
    add('Priya', {
      classYear: '2012',
      location: 'Evanston, IL',
      occupation: 'Private Equity Associate',
      interests: 'Hiking, chess',
      offers: ['call'],
    }),
  ]);
  const page = await openAs(student);
  const search = page.getByLabel('Search by just about anything');
  const tab = page.getByRole('tab', { selected: true });
  await page.goto(`/team/${team.id}/maps?q=mentors+in+finance+internship+near+Chicago`);
  await expect(page.getByText('so we left out')).toContainText('“internship”');
  await expect(button(page, 'Remove filter: Open to mentor')).toBeVisible();
  await expect(button(page, 'Evanston, IL: 1 alum')).toBeVisible();
  await page.getByRole('link', { name: 'View in Directory' }).click();

  await expect(names(page)).toHaveText(["Priya Vale '12"]);
  await expect(page.getByText('so we left out')).toContainText('“internship”');
  await expect(page.locator('mark')).toHaveText(['Private Equity Associate']);
  await expectAccessible(page);
  await button(page, 'Remove filter: Within 50 miles of Chicago, IL').click();
  await expect(search).toHaveValue('mentors in finance internship');

  await search.fill('Mark');
  await expect(names(page)).toHaveText(["Mark Vale '95"]);
  await expect(tab).toHaveText('Alumni 1');
  await search.clear();
  await expect(tab).toHaveText('Alumni 2');

  await button(page, 'Class year').click();
  await button(page, '1990s').click();
  await expect(page.getByRole('checkbox', { name: '1995 1' })).toBeChecked();
  await expectAccessible(page);
  await button(page, 'Done').click();
  await expect(names(page)).toHaveText(["Mark Vale '95"]);

  await page.goto(`/team/${team.id}/directory?type=alumni&year=1995&offer=call`);
  await expect(async () => {
    await button(page, 'Class year').click({ timeout: 1000 });
    await expect(page.getByRole('dialog')).toBeVisible({ timeout: 2000 });
  }).toPass();
  await expect(page.getByRole('checkbox', { name: '1995 0' })).toBeChecked();
  await button(page, 'Done').click();
  await page.getByRole('button', { name: /^Clear all$/i }).click();
  await expect(tab).toHaveText('Alumni 2');

  await page.getByRole('link', { name: /Top Picks/ }).click();
  await page
    .getByRole('button', { name: /^\+\d more$/ })
    .first()
    .click();
  await expect(page.getByText('Same position: Midfield').first()).toBeVisible();
  await expect(page.getByText('Fits your goals: Private Equity Associate')).toBeVisible();
  await expect(page.getByRole('dialog')).toHaveCount(0);
  await expectAccessible(page);
});
