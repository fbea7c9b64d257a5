import { act, screen } from '@testing-library/react';
import { api } from '@tests/support/api';
import { TEAM_ID, renderInTeam } from '@tests/support/render';
import { HttpResponse, http } from 'msw';
import { expect, it } from 'vitest';

import { TeamEventsPage } from '.';

const reunion = {
  id: 'reunion',
  title: 'Reunion',
  location: 'Chicago, IL',
  timezone: 'CST',
  startsAt: '2099-07-10T23:00:00.000Z',
  endsAt: null,
  overAt: '2099-07-11T05:00:00.000Z',
  author: null,
  sequence: 0,
  attendeeCount: 0,
  guestCount: 0,
};

const serveEvents = (listed, byId = listed) =>
  api.use(
    http.get(`/api/teams/${TEAM_ID}/events`, ({ request }) =>
      HttpResponse.json({
        items: request.url.includes('event=') ? byId : listed,
        nextCursor: null,
      }),
    ),
  );

it.each([
  ['is deleted', [], 'Reunion'],
  ['leaves the list and is renamed', [{ ...reunion, title: 'Gala', sequence: 1 }], 'Gala'],
])('keeps what is being typed about an event that %s', async (_, byId, title) => {
  serveEvents([reunion]);
  api.use(http.get('/api/places', () => HttpResponse.json({ items: [] })));
  const { user, pulse, queryClient } = renderInTeam(<TeamEventsPage />, { me: { role: 'admin' } });
  await user.click(await screen.findByRole('button', { name: 'Edit Reunion' }));
  await user.type(await screen.findByLabelText('Description'), 'Bring a chair');

  serveEvents([], byId);
  pulse.counters.events = 1;
  await act(() => queryClient.refetchQueries({ queryKey: ['pulse'] }));
  await screen.findByText(/Feeling bored/);
  await screen.findByDisplayValue(title);
  expect(screen.getByLabelText('Description')).toHaveValue('Bring a chair');
});
