import { screen } from '@testing-library/react';
import { api, refusal } from '@tests/support/api';
import { renderInApp } from '@tests/support/render';
import { HttpResponse, http } from 'msw';
import { expect, it } from 'vitest';

import { NewPasswordPage } from '.';

const ROUTE = '/api/auth/reset-password';

it('offers a new link for one that has expired', async () => {
  api.use(http.get(ROUTE, () => refusal('gone', 'Invalid or expired recovery link.')));
  renderInApp(<NewPasswordPage code="old" next="/teams" />);
  expect(screen.getByText('Verifying reset link...')).toBeVisible();
  expect(await screen.findByRole('link', { name: 'Get a New Link' })).toHaveAttribute(
    'href',
    '/auth?tab=forgot&next=%2Fteams',
  );
  expect(screen.queryByRole('button', { name: 'Retry' })).toBeNull();
});

it('does not blame the link when the server is slow', async () => {
  api.use(
    http.get(ROUTE, () => refusal('timeout', 'This is taking too long.'), { once: true }),
    http.get(ROUTE, () => HttpResponse.json({ email: 'al@example.test' })),
  );
  const { user } = renderInApp(<NewPasswordPage code="good" />);
  await user.click(await screen.findByRole('button', { name: 'Retry' }));
  expect(await screen.findByLabelText('New password')).toBeVisible();
});

it('offers a new link when the form was left open for too long', async () => {
  api.use(
    http.get(ROUTE, () => HttpResponse.json({ email: 'al@example.test' })),
    http.post(ROUTE, () => refusal('gone', 'Invalid or expired recovery link.')),
  );
  const { user } = renderInApp(<NewPasswordPage code="good" />);
  await user.type(await screen.findByLabelText('New password'), 'go team 1');
  await user.type(screen.getByLabelText('Confirm new password'), 'go team 1{Enter}');
  expect(await screen.findByRole('link', { name: 'Get a New Link' })).toBeVisible();
});
