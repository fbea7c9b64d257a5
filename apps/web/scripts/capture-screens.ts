// Retakes the pictures in public/screens from a running demo, given the personal invitation it prints:
//   DEMO_PASSWORD=… MAP_TILE_URL=off npm run demo
//   DEMO_PASSWORD=… npx tsx apps/web/scripts/capture-screens.ts http://localhost:3000/welcome/…
import { type Page, chromium } from '@playwright/test';
import sharp from 'sharp';

import { BROWSER_ARGUMENTS, findBrowser } from '@alumni/cli/find-browser';
import type { TeamCard } from '@alumni/domain/teams';

const invitation = new URL(process.argv[2] ?? '');
const baseURL = invitation.origin;
const SETTLE_MS = 2000;

const DESKTOP = { viewport: { width: 1280, height: 800 } };
const PHONE = {
  viewport: { width: 390, height: 640 },
  deviceScaleFactor: 2,
  isMobile: true,
  hasTouch: true,
};

interface Screen {
  section: string;
  act?: (page: Page) => Promise<void>;
}

/** The walkthrough's pictures, each taken at both sizes. */
const TOUR: Record<string, Screen> = {
  directory: { section: 'directory?type=alumni&q=chicago' },
  profile: {
    section: 'directory?type=alumni&q=finance',
    act: (page) => page.getByRole('tabpanel').getByRole('listitem').nth(1).click(),
  },
  map: { section: 'maps' },
  events: { section: 'events' },
  invite: {
    section: '',
    act: (page) => page.getByRole('banner').getByRole('button', { name: 'Invite' }).click(),
  },
};

const outputFile = (name: string) => `${import.meta.dirname}/../public/screens/${name}`;

const browser = await chromium.launch({ executablePath: findBrowser(), args: BROWSER_ARGUMENTS });

const open = (device: { viewport: { width: number; height: number } }) =>
  browser.newPage({ ...device, baseURL, reducedMotion: 'reduce' });

const capture = async (page: Page, name: string, path: string, act?: Screen['act']) => {
  await page.goto(path, { waitUntil: 'networkidle' });
  await act?.(page);
  await page.waitForTimeout(SETTLE_MS);
  await sharp(await page.screenshot())
    .webp({ quality: 80, effort: 6 })
    .toFile(outputFile(`${name}.webp`));
};

const captureAs = async (
  email: string,
  page: Page,
  screens: Record<string, Screen>,
  suffix = '',
) => {
  await page.request.post('/api/auth/sign-in', {
    data: { email, password: process.env.DEMO_PASSWORD },
    headers: { origin: baseURL },
    failOnStatusCode: true,
  });
  const { items } = (await (await page.request.get('/api/teams')).json()) as { items: [TeamCard] };
  for (const [name, { section, act }] of Object.entries(screens))
    await capture(page, name + suffix, `/team/${items[0].id}/${section}`, act);
  await page.close();
};

await captureAs('alum@demo.test', await open(DESKTOP), TOUR);
await captureAs('alum@demo.test', await open(PHONE), TOUR, '-phone');

// For the README.
await captureAs('coach@demo.test', await open(DESKTOP), { roster: { section: 'roster' } });
await capture(await open(DESKTOP), 'invitation', invitation.pathname);

// The link preview is the front page as a visitor sees it, with the picture just taken.
const front = await open({ viewport: { width: 1200, height: 630 } });
await front.goto('/', { waitUntil: 'networkidle' });
await sharp(await front.screenshot())
  .png({ palette: true })
  .toFile(outputFile('preview.png'));

await browser.close();
