import { screen, waitFor } from '@testing-library/react';
import { api, refusal } from '@tests/support/api';
import { TEAM_ID, renderInTeam } from '@tests/support/render';
import { HttpResponse, http } from 'msw';
import { beforeEach, expect, it } from 'vitest';

import { EditTeamPage } from '.';

let saved;
let accepted;

beforeEach(() => {
  localStorage.clear();
  accepted = null;
  saved = {
    id: TEAM_ID,
    title: 'Rowing',
    description: 'Boats.',
    foundedYear: 1852,
    donationUrl: null,
    links: [],
    bannerId: null,
    sport: null,
    color: null,
    crestId: null,
    gallery: [],
    school: { id: 'yale', name: 'Yale University', city: 'New Haven', state: 'CT' },
    revision: 0,
    lastSaveId: null,
  };
  api.use(
    http.get('/api/schools', () => HttpResponse.json({ items: [] })),
    http.get(`/api/teams/${TEAM_ID}`, () => HttpResponse.json(saved)),
    http.put(`/api/teams/${TEAM_ID}`, async ({ request }) => {
      const { revision, team } = await request.json();
      if (revision !== saved.revision) return refusal('conflict', 'Another admin has just saved.');
      accepted = team;
      return HttpResponse.json({});
    }),
  );
});

const anotherAdminSaves = (edits) => (saved = { ...saved, ...edits, revision: saved.revision + 1 });

const openAndRename = async (role = 'admin') => {
  const view = renderInTeam(<EditTeamPage />, { me: { role } });
  await view.user.tripleClick(await screen.findByLabelText('Team name'));
  await view.user.paste('Crew');
  return { ...view, save: () => view.user.click(screen.getByText('Save Changes')) };
};

it("takes in another admin's changes to other fields, and then saves both", async () => {
  const { save, router } = await openAndRename();
  anotherAdminSaves({ description: 'Fast boats.', links: [{ title: 'A', url: 'https://a.org/' }] });

  await save();
  await screen.findByText('Another admin has just saved.');
  await waitFor(() => expect(screen.getByLabelText('Description')).toHaveValue('Fast boats.'));
  expect(screen.getByLabelText('Link 1 title')).toHaveValue('A');
  await save();

  await waitFor(() => expect(router.push).toHaveBeenCalledWith(`/team/${TEAM_ID}`));
  expect(accepted).toMatchObject({ title: 'Crew', description: 'Fast boats.' });
  expect(localStorage).toHaveLength(0);
});

it.each([
  ['Keep Mine', 'Crew'],
  ['Use Theirs', 'Eights'],
])('saves nothing over a clash until "%s" is chosen', async (choice, title) => {
  const { user, save } = await openAndRename();
  anotherAdminSaves({ title: 'Eights' });

  await save();
  await screen.findByText('Another admin also changed the team name');
  await save();
  await screen.findByText('Please choose which version to keep, then save again.');
  expect(accepted).toBeNull();

  await user.click(screen.getByText(choice));
  await save();
  await waitFor(() => expect(accepted?.title).toBe(title));
});

it('keeps a draft through a refresh, even if the same field was saved meanwhile', async () => {
  (await openAndRename()).unmount();
  anotherAdminSaves({ title: 'Eights', foundedYear: 1843 });

  renderInTeam(<EditTeamPage />, { me: { role: 'admin' } });

  await screen.findByText('Another admin also changed the team name');
  expect(screen.getByLabelText('Team name')).toHaveValue('Crew');
  await waitFor(() => expect(screen.getByLabelText('Founded year')).toHaveValue('1843'));
});

it("shows both admins' quick links, and asks for one to go when they come to six", async () => {
  const link = (name) => ({ title: name, url: `https://${name}.org/` });
  saved.links = ['a', 'b', 'c', 'd'].map(link);
  const { user, save } = await openAndRename();
  await user.click(screen.getByLabelText('Link 5 address'));
  await user.paste('mine.org');
  anotherAdminSaves({ links: [...saved.links, link('theirs')] });

  await save();
  await waitFor(() => expect(screen.getByLabelText('Link 6 address')).toHaveValue('mine.org'));
  await save();
  await screen.findByText('A team can have up to 5 quick links. Please empty one');

  await user.clear(screen.getByLabelText('Link 1 title'));
  await user.clear(screen.getByLabelText('Link 1 address'));
  await save();
  await waitFor(() =>
    expect(accepted?.links.slice(4).map(({ url }) => url)).toEqual([
      'https://theirs.org/',
      'mine.org',
    ]),
  );
});

it.each([
  ['owner', 1],
  ['admin', 0],
])('shows an %s %i Delete Team button', async (role, count) => {
  await openAndRename(role);
  expect(screen.queryAllByText('Delete Team')).toHaveLength(count);
});
