import { randomUUID } from 'node:crypto';

import { addMember, createPerson, createTeam, givePass } from '@tests/support';
import { addInvited, addReachable } from '@tests/support/invitations';

import { toXlsx } from '@alumni/core/platform/spreadsheets';

import { createTeamInWizard, field } from './steps/teams';
import { expect, expectAccessible, test } from './support';

const button = (scope, name) => scope.getByRole('button', { name, exact: true });
const link = (scope, name) => scope.getByRole('link', { name, exact: true });

const PHONE_AT_DOUBLE_ZOOM = { width: 195, height: 422 };

const FIRST = 'Ada Bea Cleo Dara Edie Faye Gwen Hope Ivy June Kit Lena Mona Nell Opal'.split(' ');
const STEMS = 'Alder Ash Bell Brook Cald Dun Fair Glen Harrow Kings Marl Nor Pell Quill Tarn'.split(
  ' ',
);
const ENDS = ['gate', 'grove', 'wick', 'worth'];

/** 900 alumnae, of whom the first 500 have an address. The very first is Margaret. */
const alumnae = (domain) =>
  Array.from({ length: 900 }, (_, n) => [
    n === 0
      ? 'Margaret Whitcomb'
      : `${FIRST[n % 15]} ${STEMS[Math.floor(n / 15) % 15]}${ENDS[Math.floor(n / 225)]}`,
    String(1974 + (n % 47)),
    n < 500 ? `alumna${n}@${domain}` : '',
    'Midfield',
    'Duluth, MN',
  ]);

const finishJoining = async (page) => {
  await page.getByRole('checkbox', { name: /I agree/ }).check();
  await button(page, 'Join the Team').click();
  await page.waitForURL(/\/directory/);
};

test('a 900-row workbook becomes 500 invitations, and an alumna is in from her phone', async ({
  openAs,
  mailbox,
}) => {
  test.slow();
  const rows = alumnae(`${randomUUID()}.example.test`);
  const addresses = rows.slice(0, 500).map(([, , email]) => email);
  const founder = await createPerson({ firstName: 'Dana', lastName: 'Whistlecroft' });
  await givePass(founder);
  const coach = await openAs(founder);

  await test.step('the coach creates the team and imports her workbook', async () => {
    await coach.goto('/create-team');
    await createTeamInWizard(coach);
    await link(coach.getByRole('main'), 'Manage Roster').click();
    await button(coach, 'Bring Your Roster').click();
    const headings = ['Name', 'Class', 'Email', 'Position', 'Hometown'];
    await coach.locator('input[type=file]').setInputFiles({
      name: 'alumnae.xlsx',
      mimeType: 'application/octet-stream',
      buffer: Buffer.from(await toXlsx({ name: 'Alumnae', headings, batches: [rows] })),
    });
    await button(coach.getByRole('dialog'), 'Import').click();
    await coach
      .getByRole('dialog')
      .getByRole('button', { name: /^Invite/ })
      .click();
  });

  await test.step('she sees the count and the mail, tries it, and sends', async () => {
    const dialog = coach.getByRole('dialog', { name: 'Invite by Email' });
    await expect(dialog).toContainText('400 skipped: 400 with no address.');
    await field(coach, 'Your note').fill('Fifty years on, <we> would love to see you.');
    await expect(dialog.frameLocator('iframe').getByText('Fifty years on, <we>')).toBeVisible();
    await expectAccessible(coach);
    await button(dialog, 'Send Me a Test').click();
    await mailbox.waitFor(founder.email, /^Test: Dana Whistlecroft invited you/);
    await button(dialog, 'Send 500 Invitations').click();
    await expect(coach.getByText('500 invitations are on their way')).toBeVisible();
    await expect(button(coach, 'Turn On Historical Directory')).toBeVisible();
    await expect
      .poll(() => addresses.filter((to) => mailbox.all(to).length === 1).length, {
        timeout: 90_000,
      })
      .toBe(500);
  });

  const invitation = await mailbox.waitFor(addresses[0], /invited you to Women's Soccer/);
  expect(invitation.headers.from).toContain('Dana Whistlecroft via');
  expect(invitation.headers['reply-to']).toContain(founder.email);
  expect(invitation.html).not.toContain('<img');

  await test.step('a mail scanner opens every link, and spends none', async () => {
    const scanner = await openAs(null);
    for (const url of [...invitation.links, `${invitation.links[0]}/profile`])
      await scanner.goto(url, { waitUntil: 'networkidle' });
  });

  await test.step('Margaret joins in two screens, typing only her city', async () => {
    const phone = await openAs(null, { viewport: 'phone' });
    await phone.goto(invitation.links[0]);
    await expect(
      phone.getByRole('heading', { name: "Are you Margaret Whitcomb '74?" }),
    ).toBeVisible();
    await expectAccessible(phone);
    await link(phone, "Yes, That's Me").click();

    await expect(phone.getByRole('main')).toContainText('Duluth, MN');
    await expect(phone.getByRole('textbox').or(phone.getByRole('combobox'))).toHaveCount(1);
    await button(phone, 'Join the Team').click();
    await expect(field(phone, 'Current city')).toBeFocused();
    await expectAccessible(phone);
    await field(phone, 'Current city').fill('Denver');
    await phone
      .getByRole('option', { name: /Denver, CO/ })
      .first()
      .click();
    await finishJoining(phone);
    await expect(phone.getByRole('tabpanel')).toContainText('Margaret Whitcomb');
  });

  await test.step('months later, the same mail leads her back in under the team’s name', async () => {
    const phone = await openAs(null, { viewport: 'phone' });
    await phone.setViewportSize(PHONE_AT_DOUBLE_ZOOM);
    await phone.goto(invitation.links[0]);
    await link(phone, 'Log In').click();
    await field(phone, 'Email').fill(addresses[0]);
    await expect(phone.getByRole('main')).toContainText("Women's Soccer");
    await button(phone, 'Email Me a Code').click();
    await field(phone, '6-digit code').fill(
      /\d{6}/.exec((await mailbox.waitFor(addresses[0], /code/)).text)[0],
    );
    await phone.waitForURL(/\/directory/);
    await phone.goto(phone.url().replace(/\/directory.*/, ''));
    const question = await phone.getByText('What do you do').boundingBox();
    expect(question.width).toBeGreaterThan(PHONE_AT_DOUBLE_ZOOM.width / 2);
    await link(phone, 'Add My Work').click();
    await expect(field(phone, 'Occupation')).toBeFocused();
  });

  await test.step('someone who has an account logs in under the team’s name, typing only a code', async () => {
    const { email } = await createPerson({ email: addresses[1] });
    const phone = await openAs(null, { viewport: 'phone' });
    await phone.goto((await mailbox.waitFor(email, /invited you/)).links[0]);
    await link(phone, 'Yes, Log Me In').click();
    await expect(field(phone, 'Email')).toHaveValue(email);
    await expect(phone.getByRole('main')).toContainText("Women's Soccer");
    await button(phone, 'Email Me a Code').click();
    await field(phone, '6-digit code').fill(
      /\d{6}/.exec((await mailbox.waitFor(email, /code/)).text)[0],
    );
    await expect(button(phone, 'Join the Team')).toBeVisible();
  });

  await test.step('someone who signed up without the mail finds it on My Teams', async () => {
    const phone = await openAs(await createPerson({ email: addresses[2] }), { viewport: 'phone' });
    await phone.goto('/teams');
    await expectAccessible(phone);
    await button(phone, "Open Invitation to Women's Soccer").click();
    await expect(link(phone, "Yes, That's Me")).toBeVisible();
  });

  await test.step('one click in a mail app opts a classmate out, and the coach sees both', async () => {
    const { headers } = await mailbox.waitFor(addresses[47], /invited you/);
    const mailApp = await openAs(null);
    const form = { 'List-Unsubscribe': 'One-Click' };
    expect(
      (await mailApp.request.post(headers['list-unsubscribe'].slice(1, -1), { form })).ok(),
    ).toBe(true);

    await coach.goto(`${new URL(coach.url()).pathname}?from=1974&to=1974`);
    const rowOf = (n) => coach.getByRole('row').filter({ hasText: rows[n][0] });
    await expect(rowOf(0)).toContainText('Joined');
    await expect(rowOf(47)).toContainText('Opted out');
    await expect(rowOf(94)).toContainText('Sent');
  });
});

test('a forwarded invitation is undone, and its rightful reader gets in', async ({
  openAs,
  mailbox,
}) => {
  const team = await createTeam({ requiresApproval: true, color: '#7a0019' });
  await addMember(team, { firstName: 'Tess', lastName: 'Pellworth', classYear: 1975 });
  await addMember(team, { firstName: 'Young', lastName: 'Blood', classYear: 2020 });
  const { token, email } = await addInvited(team, { likelyLocation: 'Denver, CO' });

  const friend = await openAs(null, { viewport: 'phone' });
  await friend.goto(`/welcome/${token}`);
  await expect(link(friend, "I'm Someone Else")).toHaveAttribute(
    'href',
    `/invite/${team.inviteToken}`,
  );
  await link(friend, "Yes, That's Me").click();
  await finishJoining(friend);
  await expect(friend.getByRole('tabpanel')).toContainText('Tess Pellworth');
  await expect(friend.getByRole('tabpanel')).not.toContainText('Young Blood');

  const margaret = await openAs(null, { viewport: 'phone' });
  const served = await margaret.goto((await mailbox.waitFor(email, /^Welcome to/)).links.at(-1));
  expect(await served.text()).toMatch(/<button[^>]* disabled=""/);
  await button(margaret, "This Wasn't Me").click();
  await expect(margaret.getByText('It is undone')).toBeVisible();
  expect((await friend.request.get(`/api/teams/${team.id}/members`)).status()).toBe(401);

  await margaret.goto(`/welcome/${token}`);
  await button(margaret, 'Send Me a New Link').click();
  await margaret.goto((await mailbox.waitFor(email, /^Your new link/)).links[0]);
  await link(margaret, "Yes, That's Me").click();
  await button(margaret, 'Change name, year or city').click();
  await field(margaret, 'Last name').fill('Harrowby');
  await finishJoining(margaret);
  await expect(margaret.getByRole('tabpanel')).toContainText('Margaret Harrowby');
});

test('a member nudges and supplies an address, and an admin approves it and pastes a list', async ({
  openAs,
  mailbox,
}) => {
  const team = await createTeam({ historicalView: true });
  const reachable = await addReachable(team, { name: 'Tom Aldergate' });
  await addReachable(team, { name: 'Ben Ashgrove', email: null });
  const [supplied, pasted] = [`${randomUUID()}@example.test`, `${randomUUID()}@example.test`];

  const member = await openAs(await addMember(team, { classYear: 1974 }), { viewport: 'phone' });
  await member.goto(`/team/${team.id}/classes?from=1974&to=1974`);
  await button(member, 'Nudge Tom Aldergate').click();
  await mailbox.waitFor(reachable.email, /is looking for you/);
  await button(member, 'Add Email for Ben Ashgrove').click();
  await field(member, 'Their email').fill(supplied);
  await expectAccessible(member);
  await button(member, 'Send to Admins').click();

  const admin = await openAs(team.owner, { viewport: 'phone' });
  await admin.goto((await mailbox.waitFor(team.owner.email, /has an address/)).links[0]);
  await button(admin, 'Approve and Invite Ben Ashgrove').click();
  await mailbox.waitFor(supplied, /invited you/);

  await admin
    .getByRole('main')
    .getByRole('button', { name: /^Invite/ })
    .click();
  await admin.getByRole('radio', { name: 'Paste a list' }).check();
  await field(admin, 'Names and addresses').fill(`Ivy Quillby '98 <${pasted}>\nNobody Known`);
  await expect(admin.getByRole('dialog')).toContainText('1 line could not be read');
  await button(admin, 'Send 1 Invitation').click();
  expect((await mailbox.waitFor(pasted, /invited you/)).text).toContain('Dear Ivy,');
});
