import { addMember, createPerson, createTeam, givePass } from '@tests/support';
import sharp from 'sharp';

import { byKeyboard, createTeamInWizard, field } from './steps/teams';
import { expect, expectAccessible, test } from './support';

const openWizard = async (openAs, viewport) => {
  const person = await createPerson();
  await givePass(person);
  const page = await openAs(person, { viewport });
  await page.goto('/create-team');
  return page;
};

/** Upright it is red above and blue below. It is stored on its side, as phones do. */
const phonePhoto = async () => {
  const half = (background) => ({ create: { width: 900, height: 1200, channels: 3, background } });
  const buffer = await sharp(half('#f00'))
    .extend({ right: 900, background: '#00f' })
    .withMetadata({ orientation: 6 })
    .jpeg()
    .toBuffer();
  return { name: 'IMG_0001.jpg', mimeType: 'image/jpeg', buffer };
};

const fetchPicture = async (image) => {
  const response = await image.page().request.get(await image.getAttribute('src'));
  const picture = sharp(await response.body());
  const { width, height } = await picture.metadata();
  const [red, , blue] = (await picture.stats()).channels.map(({ mean }) => Math.round(mean / 255));
  return { width, height, red, blue };
};

test('a coach creates a team with a banner, and loses nothing to refresh or Back', async ({
  openAs,
}) => {
  const page = await openWizard(openAs, 'desktop');

  const onStep = async (step) => {
    if (step === 2) {
      await field(page, 'Team banner').setInputFiles(await phonePhoto());
      const frame = page.getByRole('application');
      await expect(page.getByRole('button', { name: 'Save' })).toBeEnabled();
      await expectAccessible(page);
      for (let presses = 0; presses < 20; presses++) await frame.press('ArrowDown');
      await page.getByRole('button', { name: 'Save' }).click();
      await expect(page.getByRole('button', { name: 'Change Banner' })).toBeVisible();

      await page.reload();
      await expect(field(page, 'Team name')).toHaveValue("Women's Soccer");
      await page.goBack();
      await expect(field(page, 'Role')).toBeVisible();
      await expect(field(page, 'Role')).toHaveValue('Head Coach');
      await page.getByRole('button', { name: 'Next' }).click();
      await expect(field(page, 'Team name')).toBeVisible();
    }
    if (step === 4) {
      await page.reload();
      await expect(page.getByText("Women's Soccer has been created")).toBeVisible();
    }
  };
  await createTeamInWizard(page, { onStep });

  const banner = page.getByRole('main').locator('img').first();
  expect(await fetchPicture(banner)).toEqual({ width: 1200, height: 400, red: 1, blue: 0 });
  await expect(page.getByText('University of Connecticut · Storrs, CT')).toBeVisible();
  await expect(page.getByRole('button', { name: 'Share the Link' })).toBeVisible();
  await expectAccessible(page);
});

test('a student creates a team on a phone', async ({ openAs }) => {
  const page = await openWizard(openAs, 'phone');
  const onStep = () => expectAccessible(page);
  await createTeamInWizard(page, { type: 'student', title: 'Field Hockey', onStep });
  await expectAccessible(page);
});

test('an alum creates a team by keyboard alone', async ({ openAs }) => {
  const page = await openWizard(openAs, 'desktop');
  await createTeamInWizard(page, { type: 'alumni', title: 'Rowing', hands: byKeyboard });
  await expect(page.getByText('Get your team started')).toBeVisible();
});

test('two admins edit at once, and both keep what they did', async ({ openAs }) => {
  const team = await createTeam();
  const first = await openAs(team.owner);
  const second = await openAs(await addMember(team, { role: 'admin' }), { viewport: 'phone' });
  await Promise.all([first, second].map((page) => page.goto(`/team/${team.id}/edit-team`)));
  const save = (page) => page.getByRole('button', { name: 'Save Changes' }).click();

  await field(second, 'Team name').fill('Lax Alumni');
  await field(first, 'Team name').fill('Old Sticks');
  await field(first, 'Gallery').setInputFiles([await phonePhoto(), await phonePhoto()]);
  await save(first);
  await expect(first.getByRole('button', { name: /Enlarge team photo/ })).toHaveCount(2);

  await save(second);
  await expect(second.getByText('Another admin also changed the team name')).toBeVisible();
  await expectAccessible(second);
  await second.getByRole('button', { name: 'Keep Mine' }).click();
  await save(second);

  await expect(second.getByRole('heading', { level: 1, name: 'Lax Alumni' })).toBeVisible();
  await second.getByRole('button', { name: 'Enlarge team photo 2' }).click();
  expect(await fetchPicture(second.getByAltText('Team photo 2', { exact: true }))).toMatchObject({
    width: 1067,
    height: 1600,
  });

  await first.goto(`/team/${team.id}/subscription`);
  await expect(first.getByText('None required')).toBeVisible();
  await expectAccessible(first);
});
