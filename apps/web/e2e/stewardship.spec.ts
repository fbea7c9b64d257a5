import { addMember, createOperator, createTeam } from '../../../tests/support';
import { expect, expectAccessible, test } from './support';

const button = (scope, name) =>
  scope.getByRole('button', { name, exact: typeof name === 'string' });

const chooseFromMenu = async (page, name) => {
  // A click that comes before the page's scripts does nothing, so it is repeated.
  await expect(async () => {
    await button(page, /^Profile menu/).click();
    await page.getByRole('menuitem', { name }).click({ timeout: 1000 });
  }).toPass();
};

const findMember = (page, text, control) =>
  expect(async () => {
    await page.getByRole('searchbox').clear();
    await page.getByRole('searchbox').fill(text);
    await expect(button(page, control)).toBeVisible({ timeout: 2000 });
  }).toPass();

test('an owner promotes a member, gives them the team and leaves', async ({ openAs }) => {
  const team = await createTeam();
  const heir = await addMember(team, { firstName: 'Hana', lastName: 'Heir' });
  const page = await openAs(team.owner);
  await page.goto(`/team/${team.id}`);

  await chooseFromMenu(page, 'Leave Team');
  await expect(
    page.getByRole('alertdialog', { name: 'Transfer Ownership Required' }),
  ).toBeVisible();
  await button(page, 'Go to Team Roles').click();
  await expect(page.getByText('No admins yet')).toBeVisible();

  await findMember(page, heir.email, /^Promote to Admin/);
  await button(page, /^Promote to Admin/).click();
  await expect(page.getByRole('list', { name: 'Activity' })).toContainText(
    'made Hana Heir an admin',
  );
  await expectAccessible(page);
  await button(page, 'Give Ownership to Hana Heir').click();
  await button(page, 'Give Ownership').click();
  await expect(page.getByText('Hana Heir now owns the team.')).toBeVisible();

  await chooseFromMenu(page, 'Leave Team');
  await button(page.getByRole('alertdialog'), 'Leave Team').click();
  await expect(page.getByText(`You left ${team.title}.`)).toBeVisible();
  await page.goto(`/team/${team.id}`);
  await expect(page).toHaveURL('/teams?from=team');
});

test('an admin on a phone removes a member, lets them back in and graduates a class', async ({
  openAs,
}) => {
  const team = await createTeam();
  await addMember(team, { firstName: 'Rex', lastName: 'Rowdy' });
  const student = await addMember(team, { type: 'student', classYear: '2026' });
  const page = await openAs(await addMember(team, { role: 'admin' }), { viewport: 'phone' });
  await page.goto(`/team/${team.id}/roles`);

  await findMember(page, 'rowdy', 'Remove Rex Rowdy');
  await button(page, 'Remove Rex Rowdy').click();
  await expect(page.getByRole('checkbox')).toBeChecked();
  await expectAccessible(page);
  await button(page, 'Remove Member').click();
  await expect(page.getByRole('list', { name: 'Activity' })).toContainText(
    'replaced the invite code',
  );

  await page.getByRole('tab', { name: 'Removed' }).click();
  await button(page, 'Let Back In: Rex Rowdy').click();
  await expect(page.getByText('Can join again', { exact: true })).toBeVisible();

  await page.getByRole('tab', { name: 'Graduation' }).click();
  await button(page, 'Graduate the class of 2026').click();
  await button(page, 'Graduate 1 Student').click();
  await expect(page.getByText('This team has no students to graduate.')).toBeVisible();

  const graduate = await openAs(student);
  await graduate.goto(`/team/${team.id}/roles`);
  await expect(graduate).toHaveURL(`/team/${team.id}`);
  await expect(graduate.getByRole('link', { name: 'Add My Location' })).toBeVisible();
});

test('a coach asks for the team, the owner declines, and an operator gives it', async ({
  openAs,
  mailbox,
}) => {
  const team = await createTeam({ owner: { type: 'alumni' } });
  const coach = await addMember(team, { type: 'coach', firstName: 'Pat', lastName: 'Clipboard' });

  const coachPage = await openAs(coach);
  await coachPage.goto(`/team/${team.id}`);
  await chooseFromMenu(coachPage, 'Request Ownership');
  await coachPage.getByLabel('Note').fill('I have been head coach since 2015.');
  await button(coachPage, 'Send Request').click();
  await expect(coachPage.getByText('Your request is with the owner')).toBeVisible();

  const ownerPage = await openAs(team.owner);
  await ownerPage.goto((await mailbox.waitFor(team.owner.email, /asks to take over/)).links[0]);
  await expect(button(ownerPage, 'Profile menu, 1 waiting')).toBeVisible();
  await button(ownerPage, 'Decline').click();
  await ownerPage.getByLabel('Reason').fill('We have never met.');
  await button(ownerPage, 'Decline Request').click();
  await expect(button(ownerPage, 'Profile menu')).toBeVisible();
  await mailbox.waitFor(coach.email, /Your request to own/);

  const operatorPage = await openAs(await createOperator());
  await operatorPage.goto(`/operator/claims?status=due&q=${coach.email}`);
  await expect(async () => {
    await button(operatorPage, /^Decide/).click();
    await expect(operatorPage.getByText('We have never met.')).toBeVisible({ timeout: 1000 });
  }).toPass();
  await operatorPage.getByLabel('Give to the coach').check();
  await operatorPage.getByLabel('How you checked').fill('Called the athletics office.');
  await expectAccessible(operatorPage);
  await button(operatorPage, 'Record Decision').click();

  await mailbox.waitFor(team.owner.email, /has a new owner/);
  await coachPage.goto((await mailbox.waitFor(coach.email, /You now own/)).links[0]);
  await expect(button(coachPage, 'Demote Casey Whistler')).toBeVisible();
});

test('the last member leaves, which deletes the team', async ({ openAs }) => {
  const team = await createTeam();
  const page = await openAs(team.owner);
  await page.goto(`/team/${team.id}`);

  await chooseFromMenu(page, 'Leave Team');
  await page.getByLabel('Type DELETE to confirm').focus();
  await page.keyboard.type('DELETE\n');

  await page.waitForURL('/teams');
  expect(await (await page.request.get('/api/teams')).json()).toEqual({ items: [] });
});
