import { createPerson, plainPicture, uniqueEmail } from '@tests/support';

import { db } from '@alumni/core/platform/runtime';

import { walkMainPath } from './steps/main-path';
import { test as base, expect } from './support';
import { startRoundRobin } from './support/round-robin';

const GUESSES_PER_ACCOUNT = 10;

const test = base.extend({
  // eslint-disable-next-line no-empty-pattern -- Playwright reads a fixture's needs from this pattern.
  balancer: async ({}, provide) => {
    const balancer = await startRoundRobin();
    await provide(balancer);
    balancer.stop();
  },
});

test('two processes behind a round-robin proxy act as one app', async ({
  balancer,
  startApp,
  openAs,
  mailbox,
}) => {
  test.slow();
  const baseURL = balancer.url;
  const urls = await Promise.all([1, 2].map(() => startApp({ APP_URL: baseURL })));
  balancer.targets.push(...urls.map((url) => ({ url, served: 0 })));

  const { request } = await openAs(await createPerson(), { baseURL });
  const post = (url, options) => request.post(url, { headers: { origin: baseURL }, ...options });

  await test.step('they count one limit between them', async () => {
    const statuses = [];
    for (let guess = 0; guess <= GUESSES_PER_ACCOUNT; guess++) {
      const url = `${urls[guess % 2]}/api/early-access/verify`;
      statuses.push((await post(url, { data: { code: 'WRONG' } })).status());
    }
    expect(statuses.indexOf(429)).toBe(GUESSES_PER_ACCOUNT);
  });

  await test.step('one serves the picture that the other stored', async () => {
    const buffer = await plainPicture().png().toBuffer();
    const multipart = { file: { name: 'me.png', mimeType: 'image/png', buffer } };
    const { id } = await (await post(`${urls[0]}/api/images?kind=photo`, { multipart })).json();
    await expect(await request.get(`${urls[1]}/api/images/${id}/full`)).toBeOK();
  });

  const emails = Array.from({ length: 20 }, uniqueEmail);
  await test.step('both queue mail at once', () =>
    Promise.all(
      emails.map((email) =>
        post('/api/early-access/waitlist', { data: { email, teamName: 'Harbor Eights' } }),
      ),
    ));

  await walkMainPath({
    openAs: (person, options) => openAs(person, { ...options, baseURL }),
    mailbox,
    baseURL,
  });
  for (const { served } of balancer.targets) expect(served).toBeGreaterThan(50);

  await test.step('each mail was sent once', async () => {
    const where = { recipient: { in: emails }, status: 'sent' } as const;
    await expect.poll(() => db().outboxMail.count({ where })).toBe(emails.length);
    expect(emails.map((email) => mailbox.all(email).length)).toEqual(emails.map(() => 1));
  });
});
