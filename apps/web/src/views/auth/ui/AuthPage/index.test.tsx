import { screen } from '@testing-library/react';
import { api, refusal } from '@tests/support/api';
import { renderInApp } from '@tests/support/render';
import { HttpResponse, http } from 'msw';
import { expect, it } from 'vitest';

import { AuthPage } from '.';

const open = (props = {}, search = '') =>
  renderInApp(<AuthPage {...props} />, { account: null, search });

const button = (name) => screen.getByRole('button', { name });

const fillSignUp = async (user, answers = {}) => {
  const all = {
    'First name': 'Al',
    'Last name': 'Newcomer',
    Email: 'al@example.test',
    Password: 'go team 2027',
    'Confirm password': 'go team 2027',
    ...answers,
  };
  for (const [label, text] of Object.entries(all)) {
    await user.click(screen.getByLabelText(label));
    await user.paste(text);
  }
};

it('holds Continue until the terms are ticked, then checks the passwords', async () => {
  const { user } = open();
  await fillSignUp(user, { 'Confirm password': 'another 1' });
  expect(button('Continue')).toBeDisabled();
  await user.click(screen.getByRole('checkbox'));
  await user.click(button('Continue'));
  expect(await screen.findByText('Passwords do not match')).toBeVisible();
});

it('warns about a school address but accepts it, and says where a printed link is', async () => {
  let sent;
  api.use(
    http.post('/api/auth/sign-up', async ({ request }) => {
      sent = await request.json();
      return HttpResponse.json({ email: sent.email });
    }),
  );
  const { user } = open({ next: '/invite/abc', isMailPrinted: true });
  await fillSignUp(user, { Email: 'al@college.edu' });
  expect(screen.getByLabelText('Email')).toHaveAccessibleDescription(/expires after graduation/);
  await user.click(screen.getByRole('checkbox'));
  await user.click(button('Continue'));

  expect(await screen.findByRole('heading', { name: "You're Almost There!" })).toBeVisible();
  expect(screen.getByText(/printed in the terminal/)).toBeVisible();
  expect(sent).toMatchObject({ email: 'al@college.edu', next: '/invite/abc' });
});

it('resends, and speaks of no terminal when mail is really sent', async () => {
  api.use(http.post('/api/auth/resend', () => HttpResponse.json({})));
  const { user } = open({ awaited: { link: { email: 'al@example.test' } } }, '?tab=sent');
  await user.click(button('Resend Email'));
  expect(await screen.findByText('We sent another email to al@example.test.')).toBeVisible();
  expect(screen.queryByText(/terminal/)).toBeNull();
});

it('keeps the address through a refusal, and carries it to the reset form', async () => {
  api.use(http.post('/api/auth/sign-in', () => refusal('throttled', 'Too many attempts.')));
  const { user } = open({}, '?tab=log-in');
  await user.type(screen.getByLabelText('Email'), 'al@example.test');
  await user.type(screen.getByLabelText('Password'), 'a guess 1{Enter}');
  expect(await screen.findByRole('alert')).toHaveTextContent('Too many attempts.');

  await user.click(button('Forgot password?'));
  await screen.findByRole('heading', { name: 'Forgot your password?' });
  expect(screen.getByLabelText('Email')).toHaveValue('al@example.test');
});

it("leads Book a Demo to the operator's page", () => {
  open({ bookingUrl: 'https://example.test/book' });
  expect(screen.getByRole('link', { name: 'Book a Demo' })).toHaveAttribute(
    'href',
    'https://example.test/book',
  );
});

it('opens the waitlist from Book a Demo when there is no such page', async () => {
  const { user } = open();
  await user.click(button('Book a Demo'));
  expect(await screen.findByRole('dialog', {}, { timeout: 20_000 })).toHaveTextContent(/waitlist/i);
});

it('keeps the form through the other tab and through "Wrong address?"', async () => {
  api.use(http.post('/api/auth/sign-up', () => HttpResponse.json({})));
  const { user } = open();
  await fillSignUp(user);
  await user.click(screen.getByRole('checkbox'));
  await user.click(screen.getByRole('tab', { name: 'Log In' }));
  await user.click(screen.getByRole('tab', { name: 'Sign Up' }));
  await user.click(button('Continue'));
  await user.click(await screen.findByRole('button', { name: /Wrong address/ }));
  expect(await screen.findByLabelText('Last name')).toHaveValue('Newcomer');
  expect(screen.getByLabelText('Confirm password')).toHaveValue('go team 2027');
});

it('sends a whole code by itself once, and after a refusal waits to be asked', async () => {
  const tried = [];
  api.use(
    http.post('/api/auth/sign-in-code', () => HttpResponse.json({})),
    http.post('/api/auth/enter-code', async ({ request }) => {
      tried.push(await request.json());
      return refusal('invalid', 'Not right.', { code: 'Not right.' });
    }),
  );
  const { user } = open({}, '?tab=log-in');
  await user.type(screen.getByLabelText('Email'), 'al@example.test');
  await user.click(button('Email Me a Code'));
  const code = await screen.findByLabelText('6-digit code');
  expect(code).toHaveAttribute('autocomplete', 'one-time-code');
  await user.type(code, '123456');
  await screen.findByText('Not right.');
  await user.type(code, '{Backspace}7{Backspace}8{Enter}');
  await screen.findByText('Not right.');
  expect(tried.map(({ code }) => code)).toEqual(['123456', '123458']);
});
