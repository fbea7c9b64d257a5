import { addMember, createPerson, createTeam } from '@tests/support';
import { askToJoin } from '@tests/support/joining';
import { addMessage } from '@tests/support/posts';

import { leaveTeam } from '@alumni/core/departures';
import { db } from '@alumni/core/platform/runtime';

import { expect, expectAccessible, test } from './support';
import { CUT_OFF, holdNextRequest, loseNextReply, loseNextRequest } from './support/bad-line';

const button = (page, name) => page.getByRole('button', { name, exact: true });

test('after a lost reply, a retry is the same write and a later press is a new one', async ({
  openAs,
  problems,
}) => {
  problems.allow(CUT_OFF);
  const team = await createTeam();
  const page = await openAs(team.owner);

  await page.goto('/settings');
  const jobs = page.getByRole('switch', { name: 'Jobs' });
  const wantsJobs = async () =>
    (await db().user.findUniqueOrThrow({ where: { id: team.owner.id } })).notifyJobs;
  await loseNextReply(page, '**/api/account/notifications');
  for (const isOn of [false, true, false]) {
    await jobs.click();
    await expect.poll(wantsJobs).toBe(isOn);
    await expect(jobs).toBeChecked({ checked: isOn });
  }

  await page.goto(`/team/${team.id}/jobs`);
  await button(page, 'Post a Job').click();
  await page.getByLabel('Job title').fill('Assistant Coach');
  await page.getByLabel('Company name').fill('Test College');
  await page.getByLabel('Location').fill('Testville');
  await page.getByLabel('Description').fill('Afternoons.');
  await loseNextReply(page, '**/api/teams/*/jobs');
  const release = await holdNextRequest(page, '**/api/teams/*/jobs');
  await button(page, 'Post Job').click();
  await expect(button(page, 'Cancel')).toBeDisabled();
  await page.keyboard.press('Escape');
  release();
  await expect(page.getByRole('dialog')).toContainText('We cannot reach the server');
  await page.reload();
  await button(page, 'Post a Job').click();
  await expect(page.getByText('What you sent earlier was saved.')).toBeVisible();
  await expect(page.getByLabel('Job title')).toHaveValue('');
  expect(await db().jobPost.count({ where: { teamId: team.id } })).toBe(1);
  await page.keyboard.press('Escape');

  const code = async () =>
    (await db().team.findUniqueOrThrow({ where: { id: team.id } })).inviteCode;
  await button(page, 'Invite').click();
  await loseNextReply(page, '**/invite/rotate');
  await button(page, 'New Code and Link').click();
  await button(page, 'Replace').click();
  await expect(page.getByRole('alertdialog')).toContainText('We cannot reach the server');
  const replaced = await code();
  await button(page, 'Cancel').click();
  await button(page, 'New Code and Link').click();
  await button(page, 'Replace').click();
  await expect.poll(code).not.toBe(replaced);
});

test('a tab left open does not write for whoever has logged in since', async ({ openAs }) => {
  const [first, second] = [await createPerson(), await createPerson({ firstName: 'Nell' })];
  const page = await openAs(first);
  await page.goto('/settings');
  await page.getByLabel('First name').fill('Samuel');
  await page
    .context()
    .addCookies(
      Object.entries(second.cookies).map(([name, value]) => ({ name, value, url: page.url() })),
    );
  await page.getByLabel('First name').press('Enter');
  await expect(page.getByText('Someone else has logged in on this browser')).toBeVisible();
  expect(await db().user.findUnique({ where: { id: second.id } })).toMatchObject({
    firstName: 'Nell',
  });

  await page.evaluate(() => dispatchEvent(new Event('visibilitychange')));
  await expect(page).toHaveURL('/teams');
});

test('a double tap on Approve admits one person', async ({ openAs }) => {
  const team = await createTeam();
  for (const firstName of ['Ada', 'Bea'])
    await askToJoin(team, { person: await createPerson({ firstName }) });
  const page = await openAs(team.owner, { viewport: 'phone' });
  await page.goto(`/team/${team.id}/roles`);
  const approve = page.getByRole('button', { name: /^Approve/ });
  await approve.first().hover();
  const [first, second] = [await approve.first().boundingBox(), await approve.last().boundingBox()];
  await approve.first().click();
  await expect(page.getByText('Approved', { exact: true })).toBeVisible();
  expect(await approve.boundingBox()).toEqual(second);
  await page.mouse.click(first.x + first.width / 2, first.y + first.height / 2);
  await expectAccessible(page);
  expect(await db().joinRequest.count({ where: { teamId: team.id } })).toBe(1);
});

test('a chat on a bad line keeps its order, and reads only what was seen', async ({
  openAs,
  problems,
}) => {
  problems.allow(CUT_OFF);
  const team = await createTeam();
  const nell = await addMember(team, { firstName: 'Nell' });
  for (let line = 1; line <= 15; line++) await addMessage(team, nell, team.owner, `Line ${line}`);
  const page = await openAs(team.owner, { viewport: 'phone' });
  await page.goto(`/team/${team.id}/inbox`);
  await page.getByRole('button', { name: /Line 15/ }).click();
  const say = async (text) => {
    await page.getByLabel('Your message').fill(text);
    await page.keyboard.press('Enter');
  };
  const stored = async () =>
    (
      await db().message.findMany({
        where: { senderId: team.owner.memberId },
        orderBy: { id: 'asc' },
      })
    ).map(({ content }) => content);
  const unread = () => db().message.count({ where: { senderId: nell.memberId, readAt: null } });

  const release = await holdNextRequest(page, '**/messages');
  for (const text of ['first', 'ha', 'ha']) await say(text);
  await expect(page.getByText('Sending...')).toHaveCount(3);
  release();
  await expect.poll(stored).toEqual(['first', 'ha', 'ha']);

  await loseNextReply(page, '**/messages');
  await say('arrived');
  await expect.poll(stored).toContain('arrived');
  await expect(page.getByText('Sending...')).toBeHidden();
  await loseNextRequest(page, '**/messages');
  await say('lost');
  await expect(page.getByRole('log').getByRole('alert')).toContainText('Not sent.');
  await expectAccessible(page);
  await button(page, 'Retry').click();
  await expect.poll(stored).toEqual(['first', 'ha', 'ha', 'arrived', 'lost']);

  for (const text of ['keep', 'drop']) {
    await loseNextRequest(page, '**/messages');
    await say(text);
    await expect(page.getByRole('listitem').filter({ hasText: text })).toContainText('Not sent.');
  }
  await button(page, 'Discard').last().dblclick();
  await expect(button(page, 'Discard')).toHaveCount(1);

  await page.getByText('Line 2', { exact: false }).scrollIntoViewIfNeeded();
  await addMessage(team, nell, team.owner, 'Below the fold');
  const cue = page.getByRole('dialog').getByRole('button', { name: 'New Message' });
  await expect(cue).toBeVisible();
  expect(await unread()).toBe(1);
  await cue.click();
  await expect.poll(unread).toBe(0);

  await button(page, 'Report').click();
  await page.getByLabel('What happened').fill('Too many lines.');
  await page.getByRole('checkbox', { name: 'Line 15' }).click();
  await expectAccessible(page);
  await button(page, 'Send Report').click();
  await button(page, 'Block').click();
  await button(page.getByRole('alertdialog'), 'Block').click();
  await expect(page.getByText('You have blocked Nell')).toBeVisible();
  expect(await db().report.findMany({ where: { teamId: team.id } })).toMatchObject([
    { messages: [{ content: 'Line 15' }] },
  ]);

  await leaveTeam(nell, { teamId: team.id });
  await expect(page.getByText('This person has left the team')).toBeVisible();
});
