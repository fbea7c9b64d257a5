import type { Page } from '@playwright/test';
import {
  addMember,
  createPerson,
  createTeam,
  giveBanner,
  plainPicture,
  stageImage,
} from '@tests/support';

import { db } from '@alumni/core/platform/runtime';

import { submitLogIn } from './steps/accounts';
import { byKeyboard, field } from './steps/teams';
import { expect, expectAccessible, test } from './support';

const ATHLETE = {
  'Position/Event': 'Goalie',
  Hometown: 'Oak Park, Ill.',
  'High School': 'Fenwick',
};

const button = (page: Page, name: string) => page.getByRole('button', { name, exact: true });
const fillIn = async (page: Page, answers: Record<string, string>) => {
  for (const [label, text] of Object.entries(answers)) await field(page, label).fill(text);
};
const profileOf = (person, team) =>
  db().membership.findFirstOrThrow({ where: { userId: person.id, teamId: team.id } });

test('an alumnus on a phone joins by link, and loses nothing on the way', async ({ openAs }) => {
  const [team, person] = [await createTeam(), await createPerson()];
  await giveBanner(team, await stageImage(team.owner, 'banner'));
  const page = await openAs(null, { viewport: 'phone' });

  await page.goto(`/invite/${team.inviteToken}`);
  await expect(page.getByRole('heading', { name: team.title })).toBeVisible();
  await expect(page.locator('main img')).not.toHaveJSProperty('naturalWidth', 0);
  await expectAccessible(page);
  await page.getByRole('tab', { name: 'Log In' }).tap();
  await submitLogIn(page, person);
  await expect(page.getByRole('heading', { name: `Welcome to ${team.title}` })).toBeVisible();

  await button(page, 'Join Team').tap();
  await expect(field(page, 'Class year')).toBeFocused();
  // Axe faults whatever happens to be half scrolled under a sticky bar, so the position is fixed.
  await page.evaluate(() => scrollTo(0, 0));
  await expectAccessible(page);
  await fillIn(page, { 'Class year': "'74", 'Current location': 'st paul mn' });
  await page
    .getByRole('option', { name: /Paul, MN/ })
    .first()
    .tap();
  await page.reload();
  await expect(field(page, 'Class year')).toHaveValue("'74");
  await fillIn(page, { ...ATHLETE, 'College major': 'History' });

  await page.context().clearCookies();
  await button(page, 'Join Team').tap();
  await submitLogIn(page.getByRole('dialog'), person);
  await expect(field(page, 'High School')).toHaveValue('Fenwick');
  await button(page, 'Join Team').tap();

  await expect(page.getByRole('heading', { name: 'Congratulations, Sam!' })).toBeVisible();
  await expectAccessible(page);
  expect(await profileOf(person, team)).toMatchObject({
    type: 'alumni',
    classYear: 1974,
    location: expect.stringMatching(/Paul, MN/),
    hometown: 'Oak Park, IL',
  });
});

test('a student joins by code with the keyboard alone, and later becomes alumni', async ({
  openAs,
}) => {
  const [team, person] = [await createTeam(), await createPerson()];
  const page = await openAs(person);
  const type = (label, text) => byKeyboard.enter(field(page, label), text);

  await page.goto('/get-started');
  await expectAccessible(page);
  await byKeyboard.enter(page.getByRole('link', { name: 'Join My Team' }), '\n');
  await type('Invite code', `${team.inviteCode.toLowerCase()}\n`);
  await byKeyboard.chooseType(field(page, 'Student'));
  await type('Class year', '29');
  await type('Athletics end date', '2029-05-15');
  await type('Position/Event', '400m');
  await type('Major', 'Biology');
  await type('Hometown', 'Naperv');
  await expect(page.getByRole('option', { name: 'Naperville, IL' })).toBeVisible();
  await byKeyboard.chooseFirstOption(page.getByRole('option', { name: 'Naperville, IL' }));
  await type('High School', 'Central\n');
  await expect(page).toHaveURL(`/congratulations?teamId=${team.id}`);
  expect(await profileOf(person, team)).toMatchObject({
    type: 'student',
    hometown: 'Naperville, IL',
  });

  await page.goto(`/team/${team.id}/edit-profile?type=alumni`);
  await expect(field(page, 'College major')).toHaveValue('Biology');
  await field(page, 'Current location').fill('NYC');
  await page
    .locator('input[type=file]')
    .first()
    .setInputFiles({
      name: 'me.jpg',
      mimeType: 'image/jpeg',
      buffer: await plainPicture(400, 400).jpeg().toBuffer(),
    });
  await page.getByRole('dialog').getByRole('button', { name: /^Save/ }).click();
  await button(page, 'Save Changes').click();
  await expect(page).toHaveURL(`/team/${team.id}`);
  expect(await profileOf(person, team)).toMatchObject({
    type: 'alumni',
    photoId: expect.any(String),
  });

  await page.goBack();
  await expect(field(page, 'Current location')).toHaveValue(/^New York/);
});

test('a coach joins a second team that approves its members', async ({ openAs, mailbox }) => {
  const team = await createTeam({ title: 'Test College Rowing' });
  const coach = await addMember(await createTeam(), { type: 'coach', firstName: 'Robin' });
  const [admin, page] = [await openAs(team.owner), await openAs(coach)];

  await admin.goto(`/team/${team.id}/edit-profile`);
  await expect(field(admin, 'Role')).toBeEnabled();
  await button(admin, 'Invite').click();
  await expect(admin.getByText(team.inviteCode, { exact: true })).toBeVisible();
  await expectAccessible(admin);
  const [download] = await Promise.all([
    admin.waitForEvent('download'),
    button(admin, 'Save QR Code').click(),
  ]);
  expect(download.suggestedFilename()).toBe('Test College Rowing invite.png');
  await admin.getByRole('switch', { name: 'Approve new members' }).click();
  await expect(admin.getByRole('switch', { name: 'Approve new members' })).toBeChecked();
  await button(admin, 'New Code and Link').click();
  await button(admin, 'Replace').click();
  await expect(admin.getByText(team.inviteCode, { exact: true })).toBeHidden();
  const message = await admin.getByText(/Sign up and join here/).innerText();

  await page.goto(`/invite/${team.inviteToken}`);
  await expect(page.getByRole('heading', { name: /no longer works/ })).toBeVisible();
  await page.goto(/http\S+/.exec(message)[0]);
  await expect(field(page, 'Current location')).toHaveValue('Madison, WI');
  await field(page, 'Role').fill('Assistant Coach');
  await button(page, 'Ask to Join').click();
  await expect(page.getByRole('heading', { name: 'Waiting for approval' })).toBeVisible();
  await expectAccessible(page);

  await admin.goto((await mailbox.waitFor(team.owner.email, /asks to join/)).links[0]);
  await button(admin, 'Approve Robin Tester').click();
  await expect(page).toHaveURL(`/team/${team.id}`, { timeout: 20_000 });
  await page.goto((await mailbox.waitFor(coach.email, /^Welcome to/)).links[0]);
  await expect(page).toHaveURL(`/team/${team.id}/directory`);
});
