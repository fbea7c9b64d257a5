import { act, screen } from '@testing-library/react';
import { api, refusal } from '@tests/support/api';
import { TEAM_ID, renderInTeam } from '@tests/support/render';
import { HttpResponse, http } from 'msw';
import { expect, it } from 'vitest';

import { TeamHomePage } from '.';

const TEAM = {
  id: TEAM_ID,
  title: 'Rowing',
  description: 'Boats.',
  foundedYear: 1852,
  links: [],
  bannerId: null,
  sport: null,
  color: null,
  crestId: null,
  gallery: [],
  school: { name: 'Yale University', city: 'New Haven', state: 'CT' },
  memberCount: 1,
  countsByType: { student: 0, alumni: 0, coach: 1 },
};

const serve = (reply) =>
  api.use(
    http.get(`/api/teams/${TEAM_ID}`, () => reply.clone()),
    http.get(`/api/teams/${TEAM_ID}/featured-event`, () => HttpResponse.json({ event: null })),
    http.get(`/api/teams/${TEAM_ID}/news`, () =>
      HttpResponse.json({ newcomers: [], announcement: null, jobs: [] }),
    ),
  );

it('leads a new team to Invite, until the poll shows that it has grown', async () => {
  serve(HttpResponse.json(TEAM));
  const { pulse, queryClient } = renderInTeam(<TeamHomePage />);
  expect(await screen.findByRole('button', { name: 'Invite Your Team' })).toBeVisible();
  expect(screen.queryByText('Edit Team')).toBeNull();

  serve(HttpResponse.json({ ...TEAM, memberCount: 1200 }));
  pulse.counters.team = 1;
  await act(() => queryClient.refetchQueries({ queryKey: ['pulse'] }));

  expect(await screen.findByText('1,200')).toBeVisible();
  expect(screen.queryByRole('button', { name: 'Invite Your Team' })).toBeNull();
});

it('enlarges a gallery photo, and goes round to the last', async () => {
  const gallery = ['a', 'b', 'c'].map((id) => ({ id, width: 4, height: 3 }));
  serve(HttpResponse.json({ ...TEAM, gallery }));
  const { user } = renderInTeam(<TeamHomePage />);

  await user.click(await screen.findByRole('button', { name: 'Enlarge team photo 1' }));
  await user.click(await screen.findByRole('button', { name: 'Previous' }));

  expect(screen.getByAltText('Team photo 3')).toHaveAttribute('src', '/api/images/c/full');
});

it('says why the team could not be loaded', async () => {
  serve(refusal('not_found', 'Team not found'));
  renderInTeam(<TeamHomePage />);
  expect(await screen.findByRole('alert')).toHaveTextContent('Error Loading TeamTeam not found');
});
