import { screen } from '@testing-library/react';
import { api, refusal } from '@tests/support/api';
import { TEAM_ID, renderInTeam } from '@tests/support/render';
import { HttpResponse, http } from 'msw';
import { expect, it, vi } from 'vitest';

import { EditRecordDialog } from '.';

const TESS = { id: 'tess', name: 'Tess Pellworth', stillAlive: true };

const open = (notes) =>
  renderInTeam(<EditRecordDialog record={{ ...TESS, notes }} onClose={vi.fn()} />);

it('shows an old draft beside what another admin has saved since', async () => {
  const earlier = open(null);
  await earlier.user.type(screen.getByLabelText('Notes'), 'Cox');
  earlier.unmount();

  open('Captain');
  expect(screen.getByRole('alert')).toHaveTextContent(/Notes was also changed.*Cox.*Captain/);
});

it('takes in what another admin saves meanwhile, and asks about the field that both changed', async () => {
  const path = `/api/teams/${TEAM_ID}/roster/records/tess`;
  const sent = [];
  api.use(
    http.get(path, () => HttpResponse.json({ ...TESS, notes: 'Captain', major: 'Art' })),
    http.put(path, async ({ request }) =>
      sent.push(await request.json()) === 1
        ? refusal('conflict', 'Changed')
        : HttpResponse.json({}),
    ),
  );
  const { user } = open(null);
  const press = async (name) => user.click(await screen.findByRole('button', { name }));
  await user.type(screen.getByLabelText('Notes'), 'Cox');
  await press('Save Record');
  await press('Keep What I Entered Here');
  expect(screen.getByLabelText('Major')).toHaveValue('Art');
  await user.type(screen.getByLabelText('Major'), '{Enter}');

  await screen.findByText('Record saved.');
  expect(sent).toEqual([
    { changes: { notes: 'Cox' }, base: { notes: '' } },
    { changes: { notes: 'Cox' }, base: { notes: 'Captain' } },
  ]);
});
