import { readFile } from 'node:fs/promises';

import { addMember, createPerson, createTeam, stageImage } from '../../../tests/support';
import { expect, expectAccessible, test } from './support';

const SEARCH = 'Search by just about anything';

const names = (page) => page.getByRole('list', { name: 'Members' }).getByRole('heading');
const press = (page, name) => page.getByRole('button', { name, exact: true }).click();

/** The cards come with the HTML, and the controls work once the script has taken over. */
const openDirectory = async (page, team, query = '') => {
  await page.goto(`/team/${team.id}/directory${query}`);
  await page.waitForFunction(() =>
    Object.keys(document.querySelector('[type=search]') ?? {}).some((key) =>
      key.startsWith('__react'),
    ),
  );
};

const createSquad = async () => {
  const team = await createTeam();
  const add = (firstName, fields) => addMember(team, { firstName, lastName: 'Vale', ...fields });
  const [junior, oldHand] = await Promise.all([
    add('Zoë', { type: 'student' }),
    add('Walter', { classYear: '1997', seasons: '1993-97' }),
    add('José', {
      classYear: '1998',
      jerseyNumber: '12',
      industries: 'Finance',
      openToMentoring: false,
    }),
    add('Priya', { classYear: '2012', jerseyNumber: '12', industries: 'Finance' }),
    add('Dana', { classYear: '2005', industries: 'Finance', location: 'Denver, CO' }),
  ]);
  return { team, junior, oldHand };
};

for (const viewport of ['desktop', 'phone'] as const) {
  test(`a junior on a ${viewport} finds a mentor in finance in Chicago, and writes`, async ({
    openAs,
  }) => {
    const { team, junior } = await createSquad();
    const page = await openAs(junior, { viewport });
    await openDirectory(page, team);

    await page.getByLabel(SEARCH).fill('finance chicago mentor');
    await expect(names(page)).toHaveText(["Priya Vale '12"]);
    await expect(page.getByRole('tab', { selected: true })).toHaveText('Alumni 1');
    await expect(page.locator('mark')).toHaveText(['Chicago,', 'Finance']);
    await expectAccessible(page);

    await press(page, "Priya Vale '12");
    await expect(page.getByRole('dialog')).toContainText('Class of 2012');
    await expectAccessible(page);
    await press(page, 'Message');
    await expect(page.getByRole('log', { name: 'Messages' })).toBeVisible();

    await page.goBack();
    await expect(page.getByRole('dialog', { name: 'Priya Vale' })).toContainText('Class of 2012');
    await page.goBack();
    await expect(page.getByRole('dialog')).toHaveCount(0);
    await expect(page.getByLabel(SEARCH)).toHaveValue('finance chicago mentor');
  });

  test(`an alumnus on a ${viewport} finds who was number 12 when he played`, async ({ openAs }) => {
    const { team, oldHand } = await createSquad();
    const page = await openAs(oldHand, { viewport });
    await openDirectory(page, team);

    await page.getByLabel(SEARCH).fill('#12');
    await expect(names(page)).toHaveText(["Priya Vale '12", "José Vale '98"]);
    if (viewport === 'phone') await page.getByRole('button', { name: /^Filters/ }).click();
    await page.getByRole('checkbox', { name: 'Played with me' }).check();
    if (viewport === 'phone') await press(page, 'Show 1 person');
    await expect(names(page)).toHaveText(["José Vale '98"]);
    await expect(page).toHaveURL(/teammates=true/);

    await page.reload();
    await expect(names(page)).toHaveText(["José Vale '98"]);

    if (viewport === 'phone') return;
    const smallLaptopAt200Percent = { width: 640, height: 340 };
    await page.setViewportSize(smallLaptopAt200Percent);
    await expect(names(page)).toBeInViewport({ ratio: 1 });
  });
}

test('an owner narrows the list, exports it, and removes a member', async ({ openAs }) => {
  const { team } = await createSquad();
  const page = await openAs(team.owner);
  const html = await page.request.get(`/team/${team.id}/directory?type=alumni`);
  expect(await html.text()).toContain('aria-label="Remove Priya Vale"');
  await openDirectory(page, team, '?type=alumni');

  await press(page, 'Place');
  await page.getByRole('checkbox', { name: 'Denver, CO 1' }).click();
  await expectAccessible(page);
  await press(page, 'Done');
  await expect(names(page)).toHaveText(["Dana Vale '05"]);

  const download = page.waitForEvent('download');
  await press(page, 'Export CSV');
  const rows = (await readFile(await (await download).path(), 'utf8')).trim().split('\r\n');
  expect(rows.slice(1).map((row) => row.split(',')[0])).toEqual(['Dana']);

  await press(page, 'Remove filter: Place: Denver, CO');
  await press(page, 'Remove Priya Vale');
  await press(page, 'Remove Member');
  await expect(names(page)).toHaveText(["Dana Vale '05", "José Vale '98", "Walter Vale '97"]);
});

test('a card shows the photo or else the past one, and a profile shows both', async ({
  openAs,
}) => {
  const team = await createTeam();
  const add = async (firstName, hasPhoto) => {
    const person = await createPerson({ firstName, lastName: 'Vale' });
    const photoId = hasPhoto ? await stageImage(person) : null;
    const pastPhotoId = await stageImage(person, 'past_photo');
    await addMember(team, { person, classYear: '1974', photoId, pastPhotoId });
    return { photoId, pastPhotoId };
  };
  const [al, bo] = [await add('Al', true), await add('Bo', false)];
  const page = await openAs(team.owner);
  await openDirectory(page, team, '?type=alumni');

  const loadedIn = (area) => () =>
    area
      .locator('img')
      .evaluateAll((images) =>
        images.map((image) => image.naturalWidth > 0 && image.currentSrc.split('/').at(-2)),
      );
  await expect
    .poll(loadedIn(page.getByRole('list', { name: 'Members' })))
    .toEqual([al.photoId, bo.pastPhotoId]);

  await press(page, "Al Vale '74");
  await expect.poll(loadedIn(page.getByRole('figure'))).toEqual([al.pastPhotoId, al.photoId]);
  await expect(page.locator('figcaption')).toHaveText(['Then', 'Now']);
});

test('scrolling loads the rest of a long list', async ({ openAs }) => {
  const team = await createTeam();
  await Promise.all(Array.from({ length: 50 }, () => addMember(team)));
  const page = await openAs(team.owner);
  await openDirectory(page, team);

  await expect(names(page)).toHaveCount(48);
  await names(page).last().scrollIntoViewIfNeeded();
  await expect(names(page)).toHaveCount(50);
});
