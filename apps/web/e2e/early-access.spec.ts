import { readFile } from 'node:fs/promises';

import type { Page } from '@playwright/test';
import {
  PASSWORD,
  createAccessCode,
  createOperator,
  createPerson,
  createProposedSchool,
  createTeam,
  createWaitlistEntry,
  uniqueEmail,
} from '@tests/support';

import { db } from '@alumni/core/platform/runtime';

import { expect, expectAccessible, test } from './support';

const CONSOLE_PAGES = [
  '',
  '/codes',
  '/teams',
  '/accounts',
  '/reports',
  '/claims',
  '/schools',
  '/mail',
  '/feedback',
  '/log',
].map((page) => `/operator${page}`);

const field = (page: Page, label: string) => page.getByLabel(label, { exact: true });
const button = (page: Page, name: string) => page.getByRole('button', { name, exact: true });
const fillIn = async (page: Page, answers: Record<string, string>) => {
  for (const [label, text] of Object.entries(answers)) await field(page, label).fill(text);
};

const submitCode = async (page: Page, isCoach: 'Yes' | 'No') => {
  await page.getByRole('dialog').getByRole('radio', { name: isCoach }).check();
  await button(page, 'Submit Code').click();
};

const fillInWizard = async (page: Page, title: string) => {
  await fillIn(page, { 'Current location': 'Galena, IL', Role: 'Assistant' });
  await button(page, 'Next').click();
  await field(page, 'Institution/School').fill('Bowdoin');
  await page.getByRole('option', { name: /Bowdoin College/ }).click();
  await fillIn(page, { 'Team name': title, Description: 'A team that exists only in a test.' });
  await button(page, 'Next').click();
  await expect(button(page, 'Create Team')).toBeVisible();
};

test('a visitor goes from the waitlist to a team, and the code then stops working', async ({
  openAs,
  mailbox,
}) => {
  const email = uniqueEmail();
  const visitor = await openAs(null, { viewport: 'phone' });
  await visitor.goto('/');
  await button(visitor, 'Request Early Access').first().click();
  await fillIn(visitor, { Email: email, 'Team or institution name': 'Waiting Rowers' });
  await expectAccessible(visitor);
  await button(visitor, 'Join Waitlist').click();
  await expect(visitor.getByText('Thanks for your interest!')).toBeVisible();
  await mailbox.waitFor(email, /waitlist/);

  const operator = await openAs(await createOperator());
  await operator.goto(`/operator?q=${email}`);
  const entry = operator.getByRole('row', { name: email });
  await expectAccessible(operator);
  await entry.getByRole('button', { name: 'Send a Code', exact: true }).click();
  await button(operator, 'Send 1 code').click();
  await expect(entry).toContainText('Invited');

  const [link] = (await mailbox.waitFor(email, /early-access code/)).links;
  const code = String(new URL(link).searchParams.get('code'));
  await visitor.goto(link);
  await expect(field(visitor, 'Early-access code')).toHaveValue(code);
  await expectAccessible(visitor);
  await button(visitor, 'Submit Code').click();

  await fillIn(visitor, {
    'First name': 'Robin',
    'Last name': 'Oarlock',
    Email: email,
    Password: PASSWORD,
    'Confirm password': PASSWORD,
  });
  await visitor.getByRole('checkbox').check();
  await button(visitor, 'Continue').click();
  await visitor.goto((await mailbox.waitFor(email, /Confirm/)).links[0]);

  await expect(field(visitor, 'Early-access code')).toHaveValue(code);
  await expect(button(visitor, 'Submit Code')).toBeDisabled();
  await submitCode(visitor, 'No');
  await expect(visitor).toHaveURL(/create-team/);
  await fillInWizard(visitor, 'Waiting Rowers');
  await visitor.reload();
  await button(visitor, 'Create Team').click();
  await expect(visitor).toHaveURL(/handguide/);
  expect(await db().teamOrigin.findMany({ where: { accessCode: { code } } })).toMatchObject([
    { creatorIsCoach: false, transferAgreedAt: expect.any(Date) },
  ]);

  await visitor.goBack();
  await expect(visitor).toHaveURL('/teams');

  await visitor.goto(link);
  await submitCode(visitor, 'Yes');
  await expect(
    visitor.getByText('Invalid code. Please try again or join an existing team.'),
  ).toBeVisible();

  await operator.reload();
  await expect(entry).toContainText('Team created');
  const [download] = await Promise.all([
    operator.waitForEvent('download'),
    button(operator, 'Export CSV').click(),
  ]);
  expect(await readFile(await download.path(), 'utf8')).toContain(
    `${email},Waiting Rowers,created`,
  );
});

test('a code revoked mid-wizard is asked for again, and the draft is kept', async ({ openAs }) => {
  const operator = await openAs(await createOperator());
  await operator.goto('/operator/codes');
  await button(operator, 'New Code').click();
  await field(operator, 'Label').fill('Soon revoked');
  await button(operator, 'Create Code').click();
  const code = await operator
    .getByRole('dialog')
    .getByText(/^\w{10}$/)
    .innerText();
  await operator.keyboard.press('Escape');

  const page = await openAs(await createPerson());
  await page.goto('/create-team');
  await field(page, 'Early-access code').fill(code.toLowerCase());
  await submitCode(page, 'Yes');
  await expect(page.getByRole('dialog')).toBeHidden();
  await fillInWizard(page, 'Second Wind');

  const row = operator.getByRole('row', { name: code });
  await row.getByRole('button', { name: 'Revoke' }).click();
  await operator.getByRole('alertdialog').getByRole('button', { name: 'Revoke' }).click();
  await expect(row.getByText('revoked', { exact: true })).toBeVisible();
  await expectAccessible(operator);

  await button(page, 'Create Team').click();
  await expect(page.getByRole('dialog')).toContainText('no longer works');
  const second = await createAccessCode();
  await field(page, 'Early-access code').fill(second.code);
  await submitCode(page, 'Yes');
  await button(page, 'Create Team').click();
  await expect(page).toHaveURL(/handguide/);
  expect(
    await db().team.findMany({ where: { origin: { accessCodeId: second.id } } }),
  ).toMatchObject([{ title: 'Second Wind' }]);
});

test('an operator merges an added school, and reads feedback', async ({ openAs }) => {
  const school = await createProposedSchool({ name: 'Bowdion Colege' });
  const team = await createTeam({ schoolId: school.id });
  const member = await openAs(team.owner);
  await member.goto('/feedback');
  await field(member, 'Your feedback').fill('Our school is <b>misspelled</b>.');
  await expectAccessible(member);
  await button(member, 'Submit Feedback').click();
  await expect(button(member, 'Submit Another Response')).toBeVisible();

  const page = await openAs(await createOperator(), { viewport: 'phone' });
  await page.goto('/operator/feedback');
  await expect(page.getByText('Our school is <b>misspelled</b>.')).toBeVisible();
  await page.getByRole('link', { name: 'Schools' }).click();
  await page.getByRole('row', { name: school.name }).getByRole('button', { name: 'Merge' }).click();
  await field(page, 'Merge into').fill('Bowdoin');
  await page.getByRole('option', { name: /Bowdoin College/ }).click();
  await expectAccessible(page);
  await page.getByRole('dialog').getByRole('button', { name: 'Merge' }).click();
  await expect(page.getByText('Merged. 1 team moved.')).toBeVisible();

  await member.goto('/teams');
  await expect(member.getByText('Bowdoin College')).toBeVisible();
});

test('nobody but an operator is served a code or the console', async ({ openAs, startApp }) => {
  test.skip(Boolean(process.env.E2E_DEV), 'A checkout runs one development server at a time.');
  const standing = 'STANDING-CODE-7Q';
  const baseURL = await startApp({ EARLY_ACCESS_CODE: standing });
  const [{ code }, { email }] = [await createAccessCode(), await createWaitlistEntry()];

  const operator = await openAs(await createOperator(), { baseURL });
  const shown = await (await operator.request.get(`/operator/codes?q=${code}`)).text();
  expect([standing, code].filter((secret) => shown.includes(secret))).toHaveLength(2);

  for (const person of [null, (await createTeam()).owner]) {
    const page = await openAs(person, { baseURL });
    const scripts = new Set<string>();
    page.on(
      'request',
      (request) => request.resourceType() === 'script' && scripts.add(request.url()),
    );
    await page.goto('/operator');
    await expect(page.getByRole('heading', { name: 'Page not found' })).toBeVisible();
    await page.goto('/early-access');
    await expect(field(page, 'Early-access code')).toBeVisible();

    for (const path of ['/', '/teams', '/early-access', '/create-team', ...CONSOLE_PAGES]) {
      const response = await page.request.get(path);
      const html = await response.text();
      expect(
        [standing, code, email].filter((secret) => html.includes(secret)),
        path,
      ).toEqual([]);
      for (const [script] of html.matchAll(/\/_next\/static\/[\w/.~-]+\.js/g))
        scripts.add(baseURL + script);
      if (!CONSOLE_PAGES.includes(path)) continue;
      expect(response.status(), path).toBe(404);
      expect(html, path).not.toMatch(/· Operator|OperatorShell|Waitlist/);
    }

    expect(scripts.size).toBeGreaterThan(5);
    for (const url of scripts) {
      const script = await (await page.request.get(url)).text();
      expect(
        [standing, code].filter((secret) => script.includes(secret)),
        url,
      ).toEqual([]);
    }
  }
});
