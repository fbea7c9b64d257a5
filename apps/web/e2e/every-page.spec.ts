import { addMember, createOperator, createTeam, givePass } from '@tests/support';
import { invitationPageTokens } from '@tests/support/invitations';
import { addAnnouncement, addEvent, addJob, addMessage } from '@tests/support/posts';

import { sign } from '@alumni/core/platform/secrets';

import { expect, expectAccessible, test } from './support';
import { PAGES } from './support/pages';

const PUBLIC = ['/', '/about', '/how-to-use', '/privacy', '/terms'];
const SIGNED_OUT = [
  ...PUBLIC,
  '/auth',
  '/auth/callback',
  '/reset-password',
  '/invite/[token]',
  '/early-access',
];

/** As long as it may be, with nowhere to break. */
const UNBROKEN = 'Wolfeschlegelsteinhausenbergerdorff'.repeat(2).slice(0, 50);

/** A team with something on every page, under names that would push a careless layout sideways. */
const crowdedTeam = async () => {
  const owner = await createOperator();
  const team = await createTeam({
    title: UNBROKEN,
    historicalView: true,
    donationUrl: 'https://example.org/',
    owner: { person: owner, type: 'alumni' },
  });
  const member = await addMember(team, {
    firstName: UNBROKEN,
    lastName: UNBROKEN,
    company: UNBROKEN,
  });
  await addEvent(team, member, { title: UNBROKEN, venue: UNBROKEN });
  await addJob(team, member, { title: UNBROKEN });
  await addAnnouncement(team, member, { title: UNBROKEN });
  await addMessage(team, member, team.owner, UNBROKEN);
  await givePass(owner);
  const invitingTeam = await createTeam({ title: UNBROKEN });
  return { team, owner, invitingTeam, tokens: await invitationPageTokens(invitingTeam) };
};

const addressOf = (route, { team, owner, invitingTeam, tokens }) =>
  ({
    '/invite/[token]': `/invite/${invitingTeam.inviteToken}`,
    '/unsubscribe/[token]': `/unsubscribe/${sign('unsubscribe', `jobs.${owner.id}`)}`,
    '/join-team/profile': `/join-team/profile?code=${invitingTeam.inviteCode}`,
    '/congratulations': `/congratulations?teamId=${team.id}`,
    '/handguide': `/handguide?teamId=${team.id}`,
  })[route] ?? route.replace('[teamId]', team.id).replace('[token]', tokens[route.split('/')[1]]);

const GROUPS = {
  'signed-out': (route) => SIGNED_OUT.includes(route),
  team: (route) => route.includes('[teamId]'),
  other: (route) => !SIGNED_OUT.includes(route) && !route.includes('[teamId]'),
};

for (const [group, belongs] of Object.entries(GROUPS)) {
  test(`every ${group} page passes axe at 360 px, and only public ones may be indexed`, async ({
    openAs,
  }) => {
    test.slow();
    const world = await crowdedTeam();
    const page = await openAs(group === 'signed-out' ? null : world.owner, { viewport: 'phone' });
    await page.setViewportSize({ width: 360, height: 740 });

    for (const route of PAGES.filter(belongs)) {
      await test.step(route, async () => {
        const address = addressOf(route, world);
        const response = await page.goto(address);
        expect([response.status(), new URL(page.url()).pathname]).toEqual([
          200,
          address.split('?')[0],
        ]);
        await expect(page.locator('meta[name=robots]')).toHaveAttribute(
          'content',
          PUBLIC.includes(route) ? 'index' : 'noindex',
        );
        await expect(page.locator('h1')).toHaveCount(1);
        await expectAccessible(page);
      });
    }
  });
}
