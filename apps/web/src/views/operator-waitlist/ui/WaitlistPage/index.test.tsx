import { screen, waitFor } from '@testing-library/react';
import { api, refusal } from '@tests/support/api';
import { renderInApp } from '@tests/support/render';
import { HttpResponse, http } from 'msw';
import { expect, it } from 'vitest';

import { WaitlistPage } from '.';

const ENTRIES = [
  ['ana', 'waiting'],
  ['ben', 'waiting'],
  ['cy', 'created'],
].map(([id, stage]) => ({
  id,
  stage,
  email: `${id}@example.test`,
  teamName: 'Fable Rowing',
  joinedAt: '2027-01-02T12:00:00Z',
  invitedAt: null,
  codeStatus: null,
}));

const serveWaitlist = () =>
  api.use(
    http.get('/api/operator/waitlist', ({ request }) => {
      const { q = '', page } = Object.fromEntries(new URL(request.url).searchParams);
      const found = ENTRIES.filter(({ id }) => id.includes(q));
      const items = page === '2' ? [{ ...ENTRIES[0], id: 'di', email: 'di@example.test' }] : found;
      const counts = { waiting: 2, undelivered: 0, invited: 0, created: 1 };
      return HttpResponse.json({ items, total: q ? found.length : 26, page: Number(page), counts });
    }),
  );

it('keeps ticks between pages, and drops them with a new search', async () => {
  serveWaitlist();
  let sent;
  api.use(
    http.post('/api/operator/waitlist/send-codes', async ({ request }) => {
      sent = await request.json();
      return HttpResponse.json({ sent: 2 });
    }),
  );
  const { user } = renderInApp(<WaitlistPage />);

  await user.click(await screen.findByRole('checkbox', { name: 'Select all on this page' }));
  expect(screen.getByRole('button', { name: 'Send a Code to 2 Selected' })).toBeEnabled();
  await user.type(screen.getByRole('searchbox'), 'b');
  expect(await screen.findByRole('button', { name: 'Send a Code to Selected' })).toBeDisabled();
  await user.clear(screen.getByRole('searchbox'));

  await user.click(await screen.findByRole('checkbox', { name: /^Select ana@/ }));
  await user.click(await screen.findByRole('button', { name: /next/i }));
  await user.click(await screen.findByRole('checkbox', { name: /^Select di@/ }));
  await user.click(screen.getByRole('button', { name: 'Send a Code to 2 Selected' }));
  await user.click(screen.getByRole('button', { name: 'Send 2 codes' }));
  await waitFor(() => expect(sent).toEqual({ entryIds: ['ana', 'di'] }));
  expect(await screen.findByText('2 codes on the way.')).toBeVisible();
});

it('tells a failed load from a search that finds nothing', async () => {
  api.use(http.get('/api/operator/waitlist', () => refusal('timeout', 'Too slow.')));
  const { user } = renderInApp(<WaitlistPage />, { search: '?q=nobody' });
  expect(await screen.findByRole('alert')).toHaveTextContent('Too slow.');

  serveWaitlist();
  await user.click(screen.getByRole('button', { name: 'Retry' }));
  await user.click(await screen.findByRole('button', { name: 'Clear Filters' }));
  expect(await screen.findByText('ana@example.test')).toBeVisible();
});
