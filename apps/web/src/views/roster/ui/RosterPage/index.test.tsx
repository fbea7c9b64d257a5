import { screen, waitFor, within } from '@testing-library/react';
import { api, refusal } from '@tests/support/api';
import { TEAM_ID, renderInTeam } from '@tests/support/render';
import { HttpResponse, http } from 'msw';
import { expect, it } from 'vitest';

import { RosterPage } from '.';

const URL = `/api/teams/${TEAM_ID}/roster`;
const ITEMS = [
  { id: 'r1', name: 'Nell Astwick', shownYear: 1987, isJoined: true, memberId: 'm7' },
  { id: 'r2', name: 'Hal Korrigan', shownYear: null, linkedinUrl: 'ask his son' },
];

const open = (role, page = { items: ITEMS, total: 900, rosterSize: 900 }, search = '') => {
  api.use(http.get(URL, () => HttpResponse.json({ ...page, nextCursor: null })));
  return renderInTeam(<RosterPage />, { me: { role }, team: { historicalView: true }, search });
};

it('leads a member from a Joined record to the profile, and offers no admin controls', async () => {
  const { user } = open('member');
  await user.click(await screen.findByRole('button', { name: "Nell Astwick '87" }));
  expect(screen.getByRole('link', { name: 'See in Live Directory' })).toHaveAttribute(
    'href',
    `/team/${TEAM_ID}/directory?profile=m7`,
  );
  await user.keyboard('{Escape}');
  expect(screen.getByPlaceholderText('Search amongst 900 records')).toBeInTheDocument();
  expect(screen.queryByRole('checkbox')).toBeNull();

  await user.click(screen.getByRole('button', { name: 'Hal Korrigan' }));
  expect(screen.getByText('Sadly not :(')).toBeInTheDocument();
  expect(screen.queryByRole('link')).toBeNull();
});

it('selects all that a search finds, loaded or not, and shows a refusal', async () => {
  const sent = [];
  api.use(
    http.post(`${URL}/delete`, async ({ request }) => {
      sent.push(await request.json());
      return refusal('conflict', 'The roster has changed.');
    }),
  );
  const { user } = open('admin', undefined, '?q=iowa');
  await user.click(await screen.findByRole('checkbox', { name: /Select all/ }));
  expect(screen.getByRole('button', { name: 'Download CSV' })).toBeInTheDocument();
  await user.click(screen.getByRole('checkbox', { name: 'Select Hal Korrigan' }));
  expect(screen.getByRole('button', { name: 'Mark as Joined' })).toBeInTheDocument();

  await user.click(screen.getByRole('button', { name: 'Delete Selected' }));
  const dialog = within(screen.getByRole('alertdialog'));
  expect(dialog.getByText(/delete 899 selected profile\(s\)/)).toBeInTheDocument();
  await user.click(dialog.getByRole('button', { name: 'Delete Selected' }));
  expect(await dialog.findByText('The roster has changed.')).toBeInTheDocument();
  expect(sent).toMatchObject([{ q: 'iowa', mode: 'except', ids: ['r2'], count: 899 }]);
});

it('forgets the selection when the search changes', async () => {
  const { user } = open('admin');
  await user.click(await screen.findByRole('checkbox', { name: 'Select Hal Korrigan' }));
  await user.type(screen.getByRole('searchbox'), 'nell');
  await waitFor(() => expect(screen.queryByRole('button', { name: 'Delete Selected' })).toBeNull());
});

it.each([
  ['admin', '', 'Upload a CSV file to add historical team members'],
  ['member', '', 'Historical members will appear here once uploaded'],
  ['member', '?q=zed', 'Try adjusting your search terms'],
])('tells an %s what to do with an empty list at "%s"', async (role, search, hint) => {
  open(role, { items: [], total: 0, rosterSize: 0 }, search);
  expect(await screen.findByText(hint)).toBeInTheDocument();
});
