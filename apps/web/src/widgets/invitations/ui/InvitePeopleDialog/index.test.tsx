import { screen } from '@testing-library/react';
import { api } from '@tests/support/api';
import { TEAM_ID, renderInTeam } from '@tests/support/render';
import { HttpResponse, http } from 'msw';
import { expect, it, vi } from 'vitest';

import { InvitePeopleDialog } from '.';

const URL = `/api/teams/${TEAM_ID}/invitations`;

it('keeps the note when nobody could be invited, and for those left until tomorrow', async () => {
  const outcome = { queued: 0, skipped: 1, reasons: { over_limit: 1 }, isOnlyPrinted: false };
  api.use(
    http.post(`${URL}/letter`, () => HttpResponse.json({ from: 'Casey', replyTo: '', html: '' })),
    http.post(`${URL}/preview`, () => HttpResponse.json({ ...outcome, example: null })),
    http.post(URL, () => HttpResponse.json(outcome)),
  );
  const onClose = vi.fn();
  const open = () =>
    renderInTeam(<InvitePeopleDialog onClose={onClose} />, { me: { role: 'admin' } });
  const note = () => screen.getByRole('textbox', { name: /Your note/ });
  const { user, unmount } = open();
  const send = () => user.click(screen.getByRole('button', { name: /^Send( 1 Invitation)?$/ }));
  await screen.findByText('Nobody to invite');
  await user.clear(note());
  await user.paste('Come home');
  await send();
  await screen.findByText(/so nothing was sent/);
  expect(onClose).not.toHaveBeenCalled();

  outcome.queued = 1;
  await send();
  await vi.waitFor(() => expect(onClose).toHaveBeenCalled());
  unmount();
  open();
  expect(note()).toHaveValue('Come home');
});
