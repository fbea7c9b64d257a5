import { addMember, createTeam } from '../../../tests/support';
import { addRecords } from '../../../tests/support/records';
import { expect, expectAccessible, test } from './support';

const SMALL_PHONE = { width: 390, height: 664 };
/** A laptop at 200% zoom. */
const ZOOMED = { width: 640, height: 400 };

const button = (page, name) => page.getByRole('button', { name, exact: typeof name === 'string' });
const dock = (page) => page.getByRole('navigation', { name: 'Main destinations' });
const names = (page) => page.getByRole('list', { name: 'Members' }).getByRole('heading');
const mapOf = (page) => page.getByRole('group', { name: /^Map\./ });

/** Opens a small team's Home, and waits for its script by opening and closing the drawer. */
const openHome = async (openAs) => {
  const team = await createTeam();
  const add = (firstName, location) =>
    addMember(team, { firstName, lastName: 'Featherstone', location, openToMentoring: true });
  await add('Ada', 'Austin, TX');
  await add('Bea', 'Baltimore, MD');
  await add('Cyrus', 'Providence, RI');
  await add('Dominique', 'Denver, CO');
  const page = await openAs(team.owner, { viewport: 'phone' });
  await page.setViewportSize(SMALL_PHONE);
  await page.goto(`/team/${team.id}`);
  await expect(async () => {
    await button(dock(page), 'More').click();
    await expect(page.getByRole('dialog')).toBeVisible({ timeout: 2000 });
  }).toPass();
  await page.goBack();
  await expect(page.getByRole('dialog')).toHaveCount(0);
  return { team, page };
};

/** How much of the first screen's height an element fills, leaving out what the dock covers. */
const shareOfScreen = (locator) =>
  locator.evaluate((element) => {
    const { top, bottom } = element.getBoundingClientRect();
    const floor =
      innerHeight - document.querySelector('[data-dock]').getBoundingClientRect().height;
    return Math.max(0, Math.min(bottom, floor) - top) / innerHeight;
  });

test('people come first, and Back closes one dialog at a time', async ({ openAs }) => {
  const { team, page } = await openHome(openAs);
  await dock(page).getByRole('link', { name: 'Directory' }).click();
  await expect(names(page)).toHaveCount(4);
  expect(await shareOfScreen(names(page).last())).toBeGreaterThan(0.025);
  await button(page, 'Show as a list').click();
  await expectAccessible(page);

  await button(page, 'Filters').click();
  await page.getByRole('checkbox', { name: "See who's open to mentor" }).check();
  await button(page, 'Place').click();
  await expect(page.getByRole('dialog', { name: 'Place' })).toBeVisible();
  await page.goBack();
  await expect(page.getByRole('dialog', { name: 'Filters' })).toBeVisible();
  await expectAccessible(page);
  await page.goBack();
  await expect(page.getByRole('dialog')).toHaveCount(0);
  await expect(page).toHaveURL(/view=list.*mentor=true/);

  await button(page, /^Ada/).click();
  await button(page.getByRole('dialog', { name: 'Ada Featherstone' }), 'Close').click();
  await expect(page).not.toHaveURL(/profile=/);
  await page.goBack();
  await expect(page).toHaveURL(/directory\?view=list$/);
  await expect(page.getByRole('dialog')).toHaveCount(0);
  await page.goBack();
  await expect(page).toHaveURL(`/team/${team.id}`);
});

test('a tap finds its script in the browser, a long list fills in, and Back returns far down it', async ({
  openAs,
}) => {
  const { team, page } = await openHome(openAs);
  await Promise.all(Array.from({ length: 20 }, () => addMember(team)));
  await page.waitForLoadState('networkidle');
  const downloaded = (pattern) =>
    page.evaluate(
      (wanted) =>
        performance
          .getEntriesByType('resource')
          .filter(({ name, transferSize }) => wanted.test(name) && transferSize > 0).length,
      pattern,
    );
  expect(await downloaded(/_rsc/)).toBe(0);
  const scripts = await downloaded(/\.js$/);
  expect(scripts).toBeGreaterThan(0);

  await dock(page).getByRole('link', { name: 'Directory' }).click();
  await expect(names(page)).toHaveCount(24);
  await names(page).last().scrollIntoViewIfNeeded();
  await dock(page).getByRole('link', { name: 'Maps' }).click();
  await expect(mapOf(page)).toBeVisible();
  expect(await downloaded(/\.js$/)).toBe(scripts);
  await expect.poll(() => downloaded(/_rsc/)).toBe(2);

  await page.goBack();
  await expect(names(page).nth(23)).toBeInViewport();
});

test('the map fills the screen, names only its own towns, and leads to an invitation', async ({
  openAs,
}) => {
  const { team, page } = await openHome(openAs);
  await addRecords(team, [
    { name: 'Mo Absent', likelyLocation: 'Boise, ID', email: 'mo@example.org' },
  ]);
  await page.route(`${new URL(String(process.env.MAP_TILE_URL)).origin}/**`, (route) =>
    route.fulfill({ status: 404 }),
  );
  await dock(page).getByRole('link', { name: 'Maps' }).click();
  await expect(page.locator('[data-name="Austin"]')).toBeVisible();
  await expect(
    page.locator('[data-name="San Antonio"], [data-name="Washington"], [data-name="Boston"]'),
  ).toHaveCount(0);
  expect(await shareOfScreen(mapOf(page))).toBeGreaterThan(0.6);

  await page.setViewportSize(ZOOMED);
  expect(await shareOfScreen(mapOf(page))).toBeGreaterThan(0.6);
  await page.setViewportSize(SMALL_PHONE);

  await button(mapOf(page), 'Boise, ID: 1 not joined yet').click();
  await expect(page.getByText('Likely in Boise, ID')).toBeInViewport();
  await expectAccessible(page);
  await button(page, 'Invite Mo Absent').click();
  await expect(page.getByRole('dialog')).toContainText('1 person');
});

test('offline, the page stays, and what was asked for follows the connection back', async ({
  openAs,
  problems,
}) => {
  problems.allow(/ERR_INTERNET_DISCONNECTED/);
  const { page } = await openHome(openAs);
  await dock(page).getByRole('link', { name: 'Directory' }).click();
  await expect(names(page)).toHaveCount(4);

  await page.context().setOffline(true);
  const refused = page.waitForEvent('requestfailed', (request) => request.url().includes('q=ada'));
  await page.getByRole('searchbox').fill('ada');
  await refused;
  const givenUp = page.waitForEvent('requestfailed', (request) =>
    request.url().includes('/health'),
  );
  await button(page, /^Ada/).click();
  await givenUp;
  await expect(page.getByText('You are offline.')).toBeVisible();
  await expect(names(page)).toHaveCount(4);

  await page.context().setOffline(false);
  await button(page.getByRole('dialog', { name: 'Ada Featherstone' }), 'Close').click();
  await expect(names(page)).toHaveCount(1);

  await page.context().setOffline(true);
  await dock(page).getByRole('link', { name: 'Events' }).click();
  await expect(names(page)).toHaveCount(1);
  await page.context().setOffline(false);
  await expect(page).toHaveURL(/events$/);
});
