import type { Page } from '@playwright/test';
import { addMember, createOperator, createTeam, uniqueEmail } from '@tests/support';

import { fileReport } from '@alumni/core/reports';

import { expect, expectAccessible, test } from './support';

const field = (page: Page, label: string) => page.getByLabel(label, { exact: true });
const button = (page: Page, name: string) => page.getByRole('button', { name, exact: true });
const dialogButton = (page: Page, name: string) =>
  page.getByRole('dialog').getByRole('button', { name, exact: true });

test('an operator on a phone finds a stalled team, helps it, and acts on a report', async ({
  openAs,
  mailbox,
}) => {
  const team = await createTeam({ title: 'Becalmed Sailing', createdAt: new Date('2020-01-01') });
  const page = await openAs(await createOperator(), { viewport: 'phone' });
  await page.goto('/operator/teams?q=Becalmed');
  await expect(page.getByText('Stalled: no roster')).toBeVisible();
  await expectAccessible(page);

  const write = button(page, 'Write to the owner of Becalmed Sailing');
  await write.scrollIntoViewIfNeeded();
  expect(
    await page.getByRole('region', { name: 'Teams' }).evaluate((table) => table.scrollLeft),
  ).toBe(0);
  await write.click();
  await field(page, 'Subject').fill('Your roster');
  await field(page, 'Message').fill('Shall we import it together?');
  await expectAccessible(page);
  await dialogButton(page, 'Send').click();
  expect((await mailbox.waitFor(team.owner.email, /Your roster/)).text).toContain('together');

  await button(page, 'Pause the bulk mail of Becalmed Sailing').click();
  await field(page, 'Reason').fill('Complaints');
  await dialogButton(page, 'Pause').click();
  await expect(button(page, 'Resume the bulk mail of Becalmed Sailing')).toBeVisible();

  const report = { teamId: team.id, memberId: team.owner.memberId, reason: 'Sells our addresses' };
  await fileReport(await addMember(team), report);
  await page.getByRole('link', { name: 'Reports' }).click();
  await expect(page.getByText(report.reason)).toBeVisible();
  await expectAccessible(page);
  await page.getByRole('listitem').filter({ hasText: report.reason }).getByRole('link').click();
  await button(page, 'Suspend').click();
  await field(page, 'Reason').fill('Sold the roster');
  await dialogButton(page, 'Suspend').click();
  await expect(button(page, 'Restore')).toBeVisible();

  const owner = await openAs(team.owner);
  await owner.goto(`/team/${team.id}`);
  await expect(owner).toHaveURL(/\/auth/);

  await page.getByRole('link', { name: 'Log', exact: true }).click();
  await expect(page.getByText('Sold the roster')).toBeVisible();
  await expectAccessible(page);
});

test('a visitor asks for help, and the move that follows is confirmed and then stopped', async ({
  openAs,
  mailbox,
}) => {
  const [person, email] = [await addMember(await createTeam()), uniqueEmail()];
  const visitor = await openAs(null, { viewport: 'phone' });
  await visitor.goto('/privacy');
  await visitor.getByRole('link', { name: 'Give Us Feedback!' }).click();
  await field(visitor, 'Your feedback').fill(`I have lost ${person.email}.`);
  await field(visitor, 'Your email').fill(email);
  await expectAccessible(visitor);
  await button(visitor, 'Submit Feedback').click();
  await expect(button(visitor, 'Submit Another Response')).toBeVisible();

  const page = await openAs(await createOperator());
  await page.goto(`/operator/feedback?q=${email}`);
  await button(page, 'Mark Done').click();
  await expect(button(page, 'Reopen')).toBeVisible();
  await page.getByRole('link', { name: 'Accounts' }).click();
  await page.getByRole('searchbox', { name: /whole email address/ }).fill(person.email);
  await page
    .getByRole('row', { name: person.email })
    .getByRole('button', { name: 'Move to a New Address' })
    .click();
  await field(page, 'New address').fill(email);
  await field(page, 'Reason').fill('Asked through the form');
  await expectAccessible(page);
  await dialogButton(page, 'Start Move').click();
  await expect(page.getByText('Waiting for that address to confirm')).toBeVisible();

  await visitor.goto((await mailbox.waitFor(email, /Confirm the new address/)).links[0]);
  await expectAccessible(visitor);
  await button(visitor, 'Confirm This Address').click();
  await expect(visitor.getByText('Your new address is confirmed')).toBeVisible();
  const holder = await openAs(person);
  await holder.goto('/teams');
  await expect(button(holder, 'Stop the Move')).toBeVisible();
  await visitor.goto((await mailbox.waitFor(person.email, /about to move/)).links[0]);
  await button(visitor, 'Stop the Move').click();
  await expect(visitor.getByText('The move is off')).toBeVisible();

  await page.reload();
  await expect(button(page, 'Move to a New Address')).toBeVisible();
});
