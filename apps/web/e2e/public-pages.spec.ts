import { readFileSync, writeFileSync } from 'node:fs';

import { addMember, createTeam } from '@tests/support';

import { expect, expectAccessible, test } from './support';

test('a visitor sees the product, reads a question and passes it on to a coach', async ({
  page,
  context,
  request,
}) => {
  await context.grantPermissions(['clipboard-read', 'clipboard-write']);
  await page.goto('/');
  await expect(page.getByRole('heading', { level: 1 })).toHaveText('Connect Now, Win Forever');
  await expect(page.getByRole('img', { name: /^The directory/ })).toHaveJSProperty(
    'naturalWidth',
    1280,
  );
  await expect(page.getByText('What teams say')).toBeHidden();
  await expect(
    await request.get(await page.locator('meta[property="og:image"]').getAttribute('content')),
  ).toBeOK();

  await page.getByText('What does it cost?').click();
  await expect(page.getByText('The Early Access plan is free')).toBeVisible();
  await page.getByRole('button', { name: 'Invite Other Teams!' }).click();
  await page.getByRole('button', { name: 'Copy' }).click();
  await expectAccessible(page);
  expect(await page.evaluate(() => navigator.clipboard.readText())).toContain(process.env.APP_URL);
});

test("the operator's video, testimonials and booking link appear once set", async ({
  openAs,
  startApp,
}, testInfo) => {
  test.skip(Boolean(process.env.E2E_DEV), 'A checkout runs one development server at a time.');
  const [video, testimonials] = [
    testInfo.outputPath('intro.mp4'),
    testInfo.outputPath('quotes.json'),
  ];
  writeFileSync(video, 'not really a video');
  writeFileSync(testimonials, JSON.stringify([{ quote: 'A quote for a test.', name: 'A test' }]));
  const baseURL = await startApp({
    INTRO_VIDEO_FILE: video,
    TESTIMONIALS_FILE: testimonials,
    BOOKING_URL: 'https://example.org/book',
  });

  const page = await openAs(null, { baseURL });
  await page.goto('/');
  await expect(page.getByText('A quote for a test.')).toBeVisible();
  await expect(page.getByRole('link', { name: 'Book a Demo' }).first()).toHaveAttribute(
    'href',
    'https://example.org/book',
  );
  const served = await page.request.get(await page.locator('video').getAttribute('src'));
  expect(await served.text()).toBe('not really a video');
});

test("a gold team's owner downloads the guide and the award, and dismisses the tip", async ({
  openAs,
}) => {
  const team = await createTeam({ title: 'Élan Rowing' });
  for (let count = 0; count < 100; count++) await addMember(team);
  const page = await openAs(team.owner, { viewport: 'phone' });
  const downloadBy = async (name) => {
    const [file] = await Promise.all([
      page.waitForEvent('download'),
      page.getByRole('button', { name }).click(),
    ]);
    return { name: file.suggestedFilename(), bytes: readFileSync(await file.path()) };
  };

  await page.goto(`/team/${team.id}`);
  await page.getByRole('button', { name: 'Dismiss tip' }).click();
  await expect(page.getByText('See the walkthrough')).toBeHidden();
  const award = await downloadBy('Download Award');
  // A PNG gives its width at byte 16.
  expect([award.name, award.bytes.readUInt32BE(16)]).toEqual(['Elan_Rowing_gold_award.png', 2400]);

  await page.getByRole('button', { name: 'Profile menu' }).click();
  await page.getByRole('menuitem', { name: 'Onboarding Guide' }).click();
  const guide = await downloadBy('Download the Guide');
  expect([guide.name, guide.bytes.toString('latin1', 0, 5)]).toEqual([
    'Elan_Rowing_Onboarding_Guide.pdf',
    '%PDF-',
  ]);
});
