import { randomUUID } from 'node:crypto';
import { readFileSync, readdirSync } from 'node:fs';
import path from 'node:path';

import { createAccessCode, createPerson } from '@tests/support';

import { expect, test } from '../support';
import { signUpThroughMail, submitSignUp } from './accounts';
import { createTeamInWizard, field } from './teams';

const APP = path.resolve(import.meta.dirname, '../../src/app');
const TITLE = 'Harbor Eights';
const PRIVATE = /Harbor Eights|Whistlecroft|Oarsby/;

/** Every page or route of a team, as the file system has them today. */
const teamFiles = (name: string, teamId: string) =>
  readdirSync(APP, { recursive: true, encoding: 'utf8' })
    .filter((file) => file.includes('[teamId]') && path.basename(file) === name)
    .map((file) => ({
      source: readFileSync(path.join(APP, file), 'utf8'),
      url: `/${path.dirname(file).replaceAll(path.sep, '/')}`
        .replace(/\/\(.*?\)/g, '')
        .replace('[teamId]', teamId)
        .replace(/\[.*?\]/g, randomUUID()),
    }));

const press = (page, name) => page.getByRole('button', { name, exact: true }).click();

/** From two sign-ups to the directory. */
export const walkMainPath = async ({ openAs, mailbox, baseURL }) => {
  const coach = await openAs(null);
  const teamId = await test.step('the coach signs up and creates the team', async () => {
    await coach.goto('/teams');
    await signUpThroughMail(coach, mailbox, { firstName: 'Dana', lastName: 'Whistlecroft' });
    await press(coach, 'Create Team');
    await field(coach, 'Early-access code').fill((await createAccessCode()).code);
    await coach.getByRole('radio', { name: 'Yes' }).check();
    await press(coach, 'Submit Code');
    return createTeamInWizard(coach, { title: TITLE });
  });

  const alumna = await openAs(null, { viewport: 'phone' });
  await test.step('she signs up from the invite on a laptop, and finishes on her phone', async () => {
    await press(coach, 'Invite');
    const [link] = /http\S+/.exec(await coach.getByText(/Sign up and join here/).innerText());
    const laptop = await openAs(null);
    await laptop.goto(link);
    await laptop.getByRole('button', { name: 'Sign up with a password instead' }).click();
    const { email, password } = await submitSignUp(laptop, {
      firstName: 'Mei',
      lastName: 'Oarsby',
    });

    await alumna.goto((await mailbox.waitFor(email, /Confirm your email/)).links[0]);
    await field(alumna, 'Password').fill(password);
    await press(alumna, 'Confirm My Email');
    await field(alumna, 'Class year').fill('1998');
    await field(alumna, 'Current location').fill('Chicago');
    await field(alumna, 'Position/Event').fill('Coxswain');
    await field(alumna, 'College major').fill('History');
    await field(alumna, 'Hometown').fill('Naperville, Ill.');
    await field(alumna, 'High School').fill('Central');
    await press(alumna, 'Join Team');
    await press(alumna, 'Next');
    await press(alumna, "Let's Go");
    await expect(alumna).toHaveURL(`/team/${teamId}`);
  });

  await test.step('they find each other in the directory', async () => {
    for (const [page, tab, name] of [
      [coach, /Alumni/, 'Mei Oarsby'],
      [alumna, /Coaches/, 'Dana Whistlecroft'],
    ] as const) {
      await page.goto(`/team/${teamId}/directory`);
      await expect(async () => {
        await page.getByRole('tab', { name: tab }).click();
        await expect(page.getByRole('tab', { name: tab, selected: true })).toBeVisible({
          timeout: 1000,
        });
      }).toPass();
      await expect(page.getByRole('tabpanel')).toContainText(name);
    }
  });

  await test.step('someone signed in but not on the team gets nothing', async () => {
    const outsider = await openAs(await createPerson());
    const pages = teamFiles('page.tsx', teamId);
    const routes = teamFiles('route.ts', teamId);
    expect(Math.min(pages.length, routes.length)).toBeGreaterThan(10);

    for (const { url } of pages) {
      expect(await (await coach.request.get(url)).text(), url).toMatch(PRIVATE);
      const response = await outsider.request.get(url, { maxRedirects: 0 });
      expect(response.headers().location, url).toBe('/teams?from=team');
      expect(await response.text(), url).not.toMatch(PRIVATE);
      // What the router asks for on a click, which runs apart from a full load.
      const payload = await outsider.request.get(url, { headers: { rsc: '1' } });
      expect(await payload.text(), url).not.toMatch(PRIVATE);
    }
    for (const { url, source } of routes) {
      const message = url.startsWith('/api/operator') ? 'Not found' : 'Team not found';
      for (const [, method] of source.matchAll(/export const (GET|POST|PUT|PATCH|DELETE)\b/g)) {
        const response = await outsider.request.fetch(url, {
          method,
          headers: { origin: baseURL },
        });
        expect(await response.json(), `${method} ${url}`).toEqual({
          error: { code: 'not_found', message },
        });
      }
    }
  });
};
