import { addMember, createTeam, uniqueEmail } from '@tests/support';
import { importCsv } from '@tests/support/roster';

import { removeMember } from '@alumni/core/departures';
import { renewInvite } from '@alumni/core/invites';
import { db } from '@alumni/core/platform/runtime';

import { mailedCode } from './steps/accounts';
import { field } from './steps/teams';
import { expect, expectAccessible, test } from './support';
import { CUT_OFF, loseNextReply } from './support/bad-line';

const button = (page, name) => page.getByRole('button', { name, exact: true });
const fillIn = async (page, answers: Record<string, string>) => {
  for (const [label, text] of Object.entries(answers)) await field(page, label).fill(text);
};

const signUpByCode = async (page, email) => {
  await fillIn(page, { 'First name': 'Nia', 'Last name': 'Okafor', Email: email });
  await page.getByRole('checkbox', { name: /I agree/ }).check();
  await button(page, 'Email Me a Code').click();
};

test("a freshman scans the students' code, and is in with no password", async ({
  openAs,
  mailbox,
  problems,
}) => {
  const team = await createTeam({ historicalView: true });
  const email = uniqueEmail().replace('.test', '.edu');
  const classYear = String(new Date().getFullYear());
  await importCsv(team, `Name,Class Year\nAdaeze Okafor,${classYear}`);
  const page = await openAs(null, { viewport: 'phone' });
  const teamName = page.getByRole('heading', { name: team.title });

  await page.goto(`/invite/${team.inviteToken}.?as=student`);
  await expect(teamName).toBeVisible();
  await expect(page.getByText('Book a Demo')).toBeHidden();
  await expectAccessible(page);
  await signUpByCode(page, email);
  const code = await mailedCode(mailbox, email);

  // As a phone does to a tab while its mail app is open.
  await expect(page).toHaveURL(/tab=code/);
  await page.reload();
  await expect(teamName).toBeVisible();
  await expect(field(page, '6-digit code')).toBeFocused();
  await expectAccessible(page);
  problems.expect(CUT_OFF);
  await loseNextReply(page, '**/api/auth/enter-code');
  await field(page, '6-digit code').fill(code);
  await expect(page.getByText(/cannot reach the server/)).toBeVisible();
  // Playwright keeps the cookies of a reply that it drops.
  await page.context().clearCookies({ name: 'alumni_session' });
  await button(page, 'Continue').tap();

  await expect(field(page, 'Student')).toBeChecked();
  await fillIn(page, {
    'Class year': classYear,
    'Athletics end date': `${classYear}-12-31`,
    'Position/Event': '400m',
    Major: 'Biology',
    Hometown: 'Naperville, IL',
    'High School': 'Central',
  });
  await renewInvite(team.owner, { teamId: team.id });
  await button(page, 'Join Team').tap();
  const { inviteToken } = await db().team.findUniqueOrThrow({ where: { id: team.id } });
  await expect(page.getByRole('dialog')).toContainText('replaced its code and link');
  await field(page, 'Invite code').fill(`Here: ${process.env.APP_URL}/invite/${inviteToken}.`);
  await expectAccessible(page);
  await button(page, 'Continue').tap();
  await expect(page).toHaveURL(new RegExp(inviteToken));
  await button(page, 'Join Team').tap();
  await page.getByRole('button', { name: /That's Me: Adaeze/ }).tap();
  await expect(page.getByText('That record is yours now')).toBeVisible();

  await page.getByRole('link', { name: 'Home', exact: true }).tap();
  await page.getByRole('link', { name: 'Add a Lasting Address' }).tap();
  const card = page.getByRole('form', { name: 'Change Email' });
  await field(card, 'New email').fill(uniqueEmail());
  await button(card, 'Email Me a Code').tap();
  await field(card, 'Code from your email').fill(await mailedCode(mailbox, email));
  await button(card, 'Change Email').tap();
  await button(card, 'Cancel the Change').tap();
  await expect(card.getByText('We sent a message')).toBeHidden();
});

test('an alumna on the roster joins by team code, and finds her profile filled', async ({
  openAs,
  mailbox,
}) => {
  const [team, email] = [await createTeam(), uniqueEmail()];
  await importCsv(team, `Name,Class Year,Position,Email\nNia Okafor,1998,Coxswain,${email}`);
  const page = await openAs(null);

  await page.goto('/join-team');
  await field(page, 'Invite code').fill(team.inviteCode);
  await button(page, 'Continue').click();
  await signUpByCode(page, email);
  await field(page, '6-digit code').fill(await mailedCode(mailbox, email));

  await expect(page.getByRole('heading', { name: `Welcome to ${team.title}` })).toBeVisible();
  await expect(field(page, 'Class year')).toHaveValue('1998');
  await expect(field(page, 'Position/Event')).toHaveValue('Coxswain');
});

test('a member comes back by a shared link and a code, and is told when removed', async ({
  openAs,
  mailbox,
}) => {
  const team = await createTeam();
  const member = await addMember(team);
  const page = await openAs(null);
  const shared = `/team/${team.id}/directory?q=tester`;

  await page.goto(shared);
  await field(page, 'Email').fill(member.email);
  await button(page, 'Email Me a Code').click();
  await field(page, '6-digit code').fill(await mailedCode(mailbox, member.email));
  await expect(page).toHaveURL(shared);

  await removeMember(team.owner, {
    teamId: team.id,
    memberId: member.memberId,
    replaceInvite: false,
  });
  await page.reload();
  await expect(page.getByText(`An admin removed you from ${team.title}`)).toBeVisible();
  await expectAccessible(page);

  const otherTab = await page.context().newPage();
  await otherTab.goto('/settings');
  await expect(field(otherTab, 'First name')).toBeEnabled();
  await button(page, 'Sign Out').click();
  await expect(otherTab).toHaveURL('/');
});
