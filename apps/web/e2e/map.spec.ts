import { createEvent } from '@alumni/core/events';

import { addMember, createTeam } from '../../../tests/support';
import { expect, expectAccessible, test } from './support';

const createFarFlungTeam = async () => {
  const team = await createTeam({ owner: { location: 'Denver, CO' } });
  const add = (firstName, fields) => addMember(team, { firstName, lastName: 'Rowe', ...fields });
  await add('Ada', { location: 'Chicago, IL' });
  await add('Ben', { type: 'student', hometown: 'Chicago, IL' });
  await add('Cy', { location: 'Boulder, CO' });
  for (const location of ['Honolulu, HI', 'Anchorage, AK', 'Hagatna, GU', 'Auckland, New Zealand'])
    await add('Far', { location });
  await add('Hal', { location: 'Boise, ID', hidePlaces: true });
  const wanderer = await add('Wes', { location: 'On the road' });
  const event = await createEvent(team.owner, {
    teamId: team.id,
    title: 'Lakefront reunion',
    location: 'Chicago, IL',
    date: `${new Date().getFullYear() + 1}-07-10`,
    hour: 7,
    minute: 0,
    period: 'PM',
    timezone: 'CST',
  });
  return { team, wanderer, event, path: `/team/${team.id}/maps` };
};

const mapOf = (page) => page.getByRole('group', { name: /^Map\./ });
const listOf = (page) => page.getByRole('region', { name: 'Map as a list' });
const isTile = ({ origin }) => String(process.env.MAP_TILE_URL).startsWith(`${origin}/`);

/** The outlines are drawn and named, and the list has the same places. */
const expectOutlineMap = async (page) => {
  await expect(mapOf(page).locator('canvas').first()).toBeVisible();
  await expect(mapOf(page).locator('[data-name="Chicago"]')).toBeVisible();
  await expect(listOf(page).getByRole('button', { name: /^Chicago, IL/ })).toBeVisible();
  await expect(page.getByRole('link', { name: 'OpenStreetMap' })).toBeHidden();
};

for (const viewport of ['desktop', 'phone'] as const) {
  test(`with tiles on a ${viewport}, two members and an event in one city can all be reached`, async ({
    openAs,
  }) => {
    const { team, event, path } = await createFarFlungTeam();
    const page = await openAs(team.owner, { viewport });
    const tile = page.waitForResponse((response) => isTile(new URL(response.url())));
    await page.goto(path);

    const headers = await (await tile).request().allHeaders();
    expect(headers.referer).toBe(`${process.env.APP_URL}/`);
    expect((await tile).url()).toContain(viewport === 'phone' ? '/3/' : '/4/');
    await expect(mapOf(page).locator('img.leaflet-tile-loaded').first()).toBeVisible();
    await expect(page.getByRole('link', { name: 'OpenStreetMap' })).toBeVisible();
    await expect(page.getByText('10 members 7 cities 4 states 2 countries')).toBeVisible();

    await mapOf(page).getByRole('button', { name: 'Chicago, IL: 1 student, 1 alum' }).click();
    await expect(page.getByRole('heading', { name: '2 Members in this Area' })).toBeFocused();
    await expect(
      listOf(page).getByRole('button', { name: /^Ben.*Hometown: Chicago/ }),
    ).toBeVisible();
    await expectAccessible(page);
    await listOf(page).getByRole('button', { name: /^Ada/ }).click();
    await expect(page.getByRole('dialog', { name: 'Ada Rowe' })).toBeVisible();
    await page.keyboard.press('Escape');

    await mapOf(page).getByRole('button', { name: 'Event: Lakefront reunion' }).click();
    await expect(mapOf(page).getByText(/Jul 10, \d+ at 7:00 PM CDT/)).toBeVisible();
    await mapOf(page).getByRole('link', { name: 'View More' }).click();
    await expect(page).toHaveURL(`/team/${team.id}/events?event=${event.id}`);
  });

  test(`when tiles fail on a ${viewport}, the map says so and still frames everyone`, async ({
    openAs,
    problems,
  }) => {
    problems.expect(/status of 503/);
    const { wanderer, path } = await createFarFlungTeam();
    const page = await openAs(wanderer, { viewport });
    await page.route(isTile, (route) => route.fulfill({ status: 503 }));
    await page.goto(path);

    await expect(page.getByText('The street map cannot be reached.')).toBeVisible();
    await expectOutlineMap(page);
    await expect(page.getByRole('link', { name: 'Pick your city' })).toBeVisible();
    await expect(page.getByRole('heading', { name: '3 of 7 Places' })).toBeVisible();
    await expectAccessible(page);

    await page.getByRole('button', { name: 'Fit to team' }).click();
    await expect(page.getByRole('heading', { name: '7 Places', exact: true })).toBeVisible();
    await expect(mapOf(page).getByRole('button', { name: /Auckland/ })).toBeInViewport();
    await expect(page).toHaveURL(/at=-?[\d.]+,-1[3-7]\d/);
    expect(await page.content()).not.toContain('Boise, ID');
  });
}

test('a search leaves the open place, to list where its matches are', async ({ openAs }) => {
  const { team, path } = await createFarFlungTeam();
  const page = await openAs(team.owner);
  await page.goto(path);
  await mapOf(page).getByRole('button', { name: 'Chicago, IL: 1 student, 1 alum' }).click();
  await expect(page.getByRole('heading', { name: '2 Members in this Area' })).toBeVisible();

  await page.getByLabel('Search by just about anything').fill('boulder');
  await expect(listOf(page).getByRole('button', { name: /^Boulder, CO/ })).toBeVisible();
  await expect(page.getByLabel('Search by just about anything')).toBeFocused();

  await page.getByLabel('Search by just about anything').fill('auckland');
  await expect(mapOf(page).getByRole('button', { name: /^Auckland/ })).toBeInViewport();
  await page.getByLabel('Search by just about anything').fill('atlantis');
  await expect(page.getByText('Nobody matches “atlantis”.')).toBeInViewport();
});

test('with tiles off, no screen asks for one', async ({ openAs, startApp }) => {
  const { team, path } = await createFarFlungTeam();
  const baseURL = await startApp({ MAP_TILE_URL: 'off' });
  for (const viewport of ['desktop', 'phone'] as const) {
    const page = await openAs(team.owner, { viewport, baseURL });
    await page.goto(path);
    await expect(page.getByText('The street map is turned off.')).toBeVisible();
    await expectOutlineMap(page);
    await expect(mapOf(page).locator('img')).toHaveCount(0);
  }
});

test('a coach finds who is near, writes to them, and can reload and go back', async ({
  openAs,
}) => {
  const { team, path } = await createFarFlungTeam();
  const page = await openAs(team.owner);
  await page.goto(path);
  await mapOf(page)
    .getByRole('button', { name: /and 1 place nearby: 1 alum, 1 coach/ })
    .click();
  await expect(mapOf(page).getByRole('button', { name: 'Boulder, CO: 1 alum' })).toBeVisible();

  await page.getByRole('button', { name: 'Near…' }).click();
  await page.getByRole('button', { name: 'My city Denver, CO' }).click();
  await expectAccessible(page);
  await page.getByRole('button', { name: 'Show who is near' }).click();
  await expect(page).toHaveURL(/near=/);
  await page.reload();
  await expect(mapOf(page).locator('.near-circle')).toBeVisible();
  await expect(listOf(page).getByRole('listitem')).toHaveText([/Casey/, /Cy Rowe.*2\d miles/]);
  await expect(page.getByRole('link', { name: 'View in Directory' })).toHaveAttribute(
    'href',
    /near=\d+/,
  );

  await page.getByRole('button', { name: 'Message Cy Rowe' }).click();
  await expect(page.getByRole('log', { name: 'Messages' })).toBeVisible();
  await page.keyboard.press('Escape');
  await page.goBack();
  await expect(mapOf(page).locator('.near-circle')).toBeHidden();
  await expect(page.getByRole('heading', { name: '2 of 7 Places' })).toBeVisible();
});

test('one finger scrolls the page, and two move the map', async ({ openAs }) => {
  const { team, path } = await createFarFlungTeam();
  const page = await openAs(team.owner, { viewport: 'phone' });
  await page.goto(path);
  await expect(page.getByRole('button', { name: 'Fit to team' })).toBeVisible();
  const screen = await page.context().newCDPSession(page);
  const swipeUp = async (columns) => {
    const { y } = await mapOf(page).boundingBox();
    const touch = (type, rise) =>
      screen.send('Input.dispatchTouchEvent', {
        type,
        touchPoints: type === 'touchEnd' ? [] : columns.map((x) => ({ x, y: y + 250 - rise })),
      });
    await touch('touchStart', 0);
    for (const rise of [30, 60, 90, 120]) await touch('touchMove', rise);
    await touch('touchEnd', 0);
  };

  await swipeUp([180, 260]);
  await expect(page).toHaveURL(/at=/);
  expect(await page.evaluate(() => scrollY)).toBe(0);

  const moved = page.url();
  await swipeUp([200]);
  await page.waitForFunction(() => scrollY > 50);
  expect(page.url()).toBe(moved);
});

test('the data is compressed once, and the map’s code stays on its page', async ({ openAs }) => {
  const { team, path } = await createFarFlungTeam();
  const page = await openAs(team.owner);
  const fetchMap = (encoding) =>
    page.request.get(`/api/teams/${team.id}/map`, { headers: { 'accept-encoding': encoding } });
  const [packed, plain] = [await fetchMap('gzip'), await fetchMap('identity')];
  expect(packed.headers()['content-encoding']).toBe('gzip');
  expect(plain.headers()['content-encoding']).toBeUndefined();
  expect(await packed.json()).toEqual(await plain.json());
  expect(await (await fetchMap('br, gzip;q=0')).json()).toEqual(await plain.json());
  const refused = await page.request.get(`/api/teams/${team.id}/map?type=mascot`);
  expect((await refused.json()).error.code).toBe('invalid');

  await page.goto(`/team/${team.id}/events`, { waitUntil: 'networkidle' });
  expect(await page.evaluate(() => 'L' in window)).toBe(false);
  await page.goto(path);
  await page.waitForFunction(() => 'L' in window);
});
