import { screen, waitFor } from '@testing-library/react';
import { api } from '@tests/support/api';
import { TEAM_ID, renderInTeam } from '@tests/support/render';
import { HttpResponse, http } from 'msw';
import { expect, it, vi } from 'vitest';

import { NearDialog } from '.';

const DENVER = { id: 1, label: 'Denver, CO' };
const BOSTON = { id: 2, label: 'Boston, MA' };

const open = (centre = undefined) => {
  const events = [
    { id: 'a', title: 'Away game', place: BOSTON },
    { id: 'b', title: 'Video call', place: null },
  ];
  api.use(
    http.get(`/api/teams/${TEAM_ID}/map/origins`, () =>
      HttpResponse.json({ mine: { current: DENVER, hometown: DENVER }, events }),
    ),
    http.get('/api/places', ({ request }) =>
      HttpResponse.json({
        items: [],
        named: request.url.endsWith('q=Boston') ? BOSTON : undefined,
      }),
    ),
  );
  const onChoose = vi.fn();
  const dialog = <NearDialog centre={centre} miles={50} onChoose={onChoose} onClose={vi.fn()} />;
  return { onChoose, ...renderInTeam(dialog) };
};

it('offers the member’s city once, and only events that have a pin', async () => {
  const { user, onChoose } = open();
  await user.click(await screen.findByRole('button', { name: 'Away game Boston, MA' }));
  expect(screen.getByRole('button', { name: 'My city Denver, CO' })).toBeVisible();
  expect(screen.queryByText(/My hometown|Video call/)).toBeNull();

  await user.click(screen.getByRole('radio', { name: '250' }));
  await user.click(screen.getByRole('button', { name: 'Show who is near' }));
  expect(onChoose).toHaveBeenCalledWith(BOSTON.id, 250);
});

it('does not keep the old city under newly typed text', async () => {
  const { user, onChoose } = open(DENVER);
  await user.type(screen.getByRole('combobox', { name: 'City' }), 'x');
  await user.click(screen.getByRole('button', { name: 'Show who is near' }));

  expect(await screen.findByText('Type a city, then pick it from the list.')).toBeVisible();
  expect(onChoose).not.toHaveBeenCalled();
});

it('takes a city that is typed in full and not picked', async () => {
  const { user, onChoose } = open();
  await user.type(screen.getByRole('combobox', { name: 'City' }), 'Boston');
  await user.click(screen.getByRole('button', { name: 'Show who is near' }));
  await waitFor(() => expect(onChoose).toHaveBeenCalledWith(BOSTON.id, 50));
});

it('is ready for typing, and takes the city on Enter once its suggestions are closed', async () => {
  const { user, onChoose } = open();
  await user.keyboard('Boston{Enter}{Enter}');
  await waitFor(() => expect(onChoose).toHaveBeenCalledWith(BOSTON.id, 50));
});
