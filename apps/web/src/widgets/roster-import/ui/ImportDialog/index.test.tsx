import { screen } from '@testing-library/react';
import { api, refusal } from '@tests/support/api';
import { TEAM_ID, renderInTeam } from '@tests/support/render';
import { HttpResponse, http } from 'msw';
import { expect, it } from 'vitest';

import { ImportDialog } from '.';

const URL = `/api/teams/${TEAM_ID}/roster`;
const NOBODY = { items: [], total: 0 };

const previewOf = (name) => ({
  items: [{ name }],
  errors: [],
  notices: [],
  problems: NOBODY,
  badRows: 0,
  skippedRows: 0,
  layout: { sheets: [], sheet: null, separator: ',', headerRow: 1, firstRows: [], columns: [] },
  accented: [name],
  rosterSize: 0,
  added: { items: [{ name }], total: 1 },
  changed: NOBODY,
  removed: NOBODY,
  checksum: name,
  effect: 'none',
});

it('imports only what it last showed, through a failed preview and a changed roster', async () => {
  const previews = [
    () => HttpResponse.json(previewOf('Lu’s Orrel')),
    () => refusal('throttled', 'Other rosters are being read just now.'),
    () => HttpResponse.json(previewOf('Luís Orrel')),
    () => HttpResponse.json(previewOf('Luís Orrel')),
  ];
  const confirmed = [];
  api.use(
    http.get(`${URL}/last-import`, () => HttpResponse.json({ last: null })),
    http.get(`${URL}/snapshots`, () => HttpResponse.json({ items: [] })),
    http.post(`${URL}/preview`, () => previews.shift()()),
    http.post(`${URL}/import`, ({ request }) => {
      confirmed.push(new globalThis.URL(request.url).searchParams.get('checksum'));
      return refusal('conflict', 'The roster has changed since this preview.');
    }),
  );
  const { user } = renderInTeam(<ImportDialog />, { me: { role: 'admin' } });
  await user.upload(document.querySelector('input[type=file]'), new File(['Name'], 'team.csv'));

  const savedAs = await screen.findByRole('combobox', { name: 'The file was saved as' });
  expect(savedAs).toHaveAccessibleDescription(/Lu’s Orrel/);
  await user.click(savedAs);
  await user.click(screen.getByRole('option', { name: 'Macintosh' }));
  const retry = await screen.findByRole('button', { name: 'Retry' });
  const confirm = screen.getByRole('button', { name: 'Import CSV' });
  expect(confirm).toBeDisabled();

  await user.click(retry);
  await screen.findByText('If you import: 1 added');
  await user.click(confirm);
  await screen.findByText(/The roster has changed/);
  await expect.poll(() => previews).toEqual([]);
  expect(confirmed).toEqual(['Luís Orrel']);
});
