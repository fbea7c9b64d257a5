import { screen } from '@testing-library/react';
import { api, refusal } from '@tests/support/api';
import { TEAM_ID, renderInTeam } from '@tests/support/render';
import { HttpResponse, http } from 'msw';
import { expect, it, vi } from 'vitest';

import { InviteDialog } from '.';

const URL = `/api/teams/${TEAM_ID}/invite`;
const INVITE = { code: 'ABC234', link: 'https://team.test/invite/token', requiresApproval: false };

const openAs = (role) => {
  api.use(http.get(URL, () => HttpResponse.json(INVITE)));
  return renderInTeam(<InviteDialog onClose={vi.fn()} />, { me: { role } }).user;
};

it('gives a member a message with the team, the link and the code, but no settings', async () => {
  await openAs('member').click(await screen.findByRole('button', { name: 'Copy Message' }));

  expect(await screen.findByRole('button', { name: 'Copied to clipboard!' })).toBeVisible();
  expect(await navigator.clipboard.readText()).toMatch(
    /Test College Lacrosse.*https:\/\/team\.test\/invite\/token\s.*ABC234/s,
  );
  expect(screen.queryByRole('switch')).toBeNull();
});

it('says why approval could not be switched on, and leaves it off', async () => {
  api.use(http.put(`${URL}/approval`, () => refusal('timeout', 'This is taking too long.')));
  await openAs('admin').click(await screen.findByRole('switch'));

  expect(await screen.findByText('This is taking too long.')).toBeInTheDocument();
  expect(screen.getByRole('switch')).not.toBeChecked();
});
