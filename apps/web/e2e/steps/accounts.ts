import { expect } from '@playwright/test';

import { PASSWORD, uniqueEmail } from '../../../../tests/support/people';

/** Fills in the sign-up form that the page shows, as far as "You're Almost There!". */
export const submitSignUp = async (page, details = {}) => {
  const defaults = { firstName: 'Robin', lastName: 'Newcomer', password: PASSWORD };
  const person = { ...defaults, email: uniqueEmail(), ...details };
  await page.getByLabel('First name').fill(person.firstName);
  await page.getByLabel('Last name').fill(person.lastName);
  await page.getByLabel('Email', { exact: true }).fill(person.email);
  await page.getByLabel('Password', { exact: true }).fill(person.password);
  await page.getByLabel('Confirm password').fill(person.password);
  await page.getByRole('checkbox', { name: /I agree/ }).check();
  await page.getByRole('button', { name: 'Continue' }).click();
  await expect(page.getByRole('heading', { name: "You're Almost There!" })).toBeVisible();
  return person;
};

/**
 * Signs up and opens the mailed link, leaving the page signed in at wherever that leads. It starts
 * on the page's own sign-up form if it shows one, and takes a name, an email and a password.
 */
export const signUpThroughMail = async (page, mailbox, details = {}) => {
  if (new URL(page.url()).pathname !== '/auth') await page.goto('/auth');
  await page.getByRole('tab', { name: 'Sign Up' }).click();
  const person = await submitSignUp(page, details);
  const { links } = await mailbox.waitFor(person.email, /Confirm your email/);
  await page.goto(links[0], { waitUntil: 'commit' });
  await page.waitForURL(({ pathname }) => !pathname.startsWith('/auth'));
  return person;
};

/** Fills in the log-in form that the page shows. */
export const submitLogIn = async (page, { email, password }) => {
  await page.getByLabel('Email', { exact: true }).fill(email);
  await page.getByLabel('Password', { exact: true }).fill(password);
  await page.getByRole('button', { name: 'Log In', exact: true }).click();
};

/** The six digits in the next mail to an address that holds a code. */
export const mailedCode = async (mailbox, email) =>
  (await mailbox.waitFor(email, /^\d{6} is your/)).subject.slice(0, 6);
