import { screen } from '@testing-library/react';
import { HttpResponse, http } from 'msw';
import { expect, it } from 'vitest';

import { RoleBoard } from '.';
import { api, refusal } from '../../../../../../../tests/support/api';
import { TEAM_ID, renderInTeam } from '../../../../../../../tests/support/render';

const TEAM = `/api/teams/${TEAM_ID}`;

const holder = (firstName, role) => ({
  id: firstName,
  firstName,
  lastName: 'Lee',
  email: `${firstName}@example.test`,
  type: 'alumni',
  classYear: null,
  photoId: null,
  role,
});

const open = (
  role,
  roles = { owner: holder('Olga', 'owner'), admins: [holder('Abe', 'admin')] },
) => {
  api.use(
    http.get(`${TEAM}/roles`, () => HttpResponse.json(roles)),
    http.get(`${TEAM}/roles/search`, ({ request }) =>
      HttpResponse.json({ items: request.url.includes('q=m') ? [holder('Mia', 'member')] : [] }),
    ),
    http.put(`${TEAM}/*`, () => refusal('not_found', 'They have left.')),
  );
  return renderInTeam(<RoleBoard />, { me: { role } });
};

const button = (name) => screen.findByRole('button', { name });

it('says what is missing from each list', async () => {
  const { user } = open('owner', { owner: null, admins: [] });
  expect(await screen.findByText('No owner found')).toBeVisible();
  expect(screen.getByText('No admins yet')).toBeVisible();
  expect(screen.getByText('Start typing to search for members to promote.')).toBeVisible();

  await user.type(screen.getByRole('searchbox'), 'zz');
  expect(await screen.findByText('No members found matching your search.')).toBeVisible();
});

it("shows an admin the addresses, and none of the owner's controls", async () => {
  const { user } = open('admin');
  await user.type(screen.getByRole('searchbox'), 'mia');

  expect(await screen.findByText(/Mia@example.test/)).toBeVisible();
  expect(screen.getByText(/Abe@example.test/)).toBeVisible();
  expect(screen.queryByRole('button', { name: /Promote|Demote|Ownership/ })).toBeNull();
});

it('tells the owner which change failed, and why', async () => {
  const { user } = open('owner');
  await user.type(screen.getByRole('searchbox'), 'mia');

  await user.click(await button(/Promote to Admin/));
  expect(await screen.findByText('Failed to promote Mia Lee: They have left.')).toBeVisible();
  await user.click(await button('Demote Abe Lee'));
  expect(await screen.findByText('Failed to demote Abe Lee: They have left.')).toBeVisible();
  await user.click(await button('Give Ownership to Abe Lee'));
  await user.click(await button('Give Ownership'));
  expect(await screen.findByText('Failed to transfer ownership: They have left.')).toBeVisible();
});
