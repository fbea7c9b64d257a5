import { screen, waitFor, within } from '@testing-library/react';
import { api, refusal } from '@tests/support/api';
import { renderInApp } from '@tests/support/render';
import { HttpResponse, http } from 'msw';
import { expect, it } from 'vitest';

import { SettingsPage } from '.';

const notifications = {
  messages: true,
  announcements: true,
  events: true,
  jobs: true,
  monthly: true,
};
const broken = () => refusal('internal', 'An error occurred.');

const open = async (ownedTeams = []) => {
  api.use(
    http.get('/api/account/blocks', () => HttpResponse.json({ items: [], nextCursor: null })),
    http.get('/api/account', () =>
      HttpResponse.json({ notifications, pendingEmail: null, ownedTeams, hasPassword: true }),
    ),
  );
  const { user } = renderInApp(<SettingsPage />);
  await screen.findByText('Account Info');
  return user;
};

it('puts a switch back when saving it fails', async () => {
  api.use(http.patch('/api/account/notifications', broken));
  const user = await open();
  await user.click(screen.getByRole('switch', { name: 'Events' }));
  await waitFor(() =>
    expect(screen.getByText(/There was a problem saving your preferences/)).toBeVisible(),
  );
  await waitFor(() => expect(screen.getByRole('switch', { name: 'Events' })).toBeChecked());
});

it('sends only the name that was changed, and keeps it when saving fails', async () => {
  const sent = [];
  api.use(
    http.put('/api/account/name', async ({ request }) => {
      sent.push(await request.json());
      return broken();
    }),
  );
  const user = await open();
  await user.type(screen.getByLabelText('First name'), 'ira{Enter}');
  expect(await screen.findByText('There was a problem updating your name.')).toBeVisible();
  expect(screen.getByLabelText('First name')).toHaveValue('Samira');
  expect(sent).toEqual([{ firstName: 'Samira' }]);
});

it('tells an owner what stands in the way of deletion', async () => {
  await open([{ id: 'team-1', title: 'Rowing', hasOtherMembers: true }]);
  expect(screen.getByText(/you must either delete Rowing, or transfer ownership/)).toBeVisible();
  expect(screen.getByRole('button', { name: 'Delete Account' })).toBeDisabled();
});

it('names the teams that go with the account, and stays open if deletion fails', async () => {
  api.use(http.delete('/api/account', broken));
  const user = await open([{ id: 'team-1', title: 'Archery', hasOtherMembers: false }]);
  await user.click(screen.getByRole('button', { name: 'Delete Account' }));
  const dialog = screen.getByRole('alertdialog');
  expect(dialog).toHaveTextContent('Archery will be deleted too');
  await user.type(within(dialog).getByLabelText('Your password'), 'go team 2027{Enter}');
  expect(await within(dialog).findByRole('alert')).toHaveTextContent('Error deleting account.');
});

it('shows a team that would now go too, and only then sends it along', async () => {
  const sent = [];
  api.use(
    http.delete('/api/account', async ({ request }) => {
      sent.push((await request.json()).teamIds);
      return refusal('conflict', 'Nothing has been deleted yet.');
    }),
  );
  const ownedTeams = [];
  const user = await open(ownedTeams);
  await user.click(screen.getByRole('button', { name: 'Delete Account' }));
  ownedTeams.push({ id: 'team-1', title: 'Archery', hasOtherMembers: false });
  const dialog = within(screen.getByRole('alertdialog'));
  await user.type(dialog.getByLabelText('Your password'), 'go team 2027{Enter}');
  await dialog.findByText('Nothing has been deleted yet.');
  expect(dialog.getByText('Archery')).toBeVisible();
  await user.click(dialog.getByRole('button', { name: 'Delete My Account' }));
  await waitFor(() => expect(sent).toEqual([[], ['team-1']]));
});
