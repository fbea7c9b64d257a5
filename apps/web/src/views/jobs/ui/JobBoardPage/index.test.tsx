import { act, screen, waitFor } from '@testing-library/react';
import { api, refusal } from '@tests/support/api';
import { TEAM_ID, renderInTeam } from '@tests/support/render';
import { HttpResponse, http } from 'msw';
import { expect, it } from 'vitest';

import { JobBoardPage } from '.';

const author = {
  id: 'bob',
  firstName: 'Bob',
  lastName: 'Ashby',
  type: 'alumni',
  classYear: 1990,
  photoId: null,
};
const job = {
  id: 'job',
  author,
  title: 'Analyst',
  companyName: 'Ottergrid',
  workType: 'remote',
  description: 'Numbers.',
  createdAt: '2027-01-06T12:00:00.000Z',
};

const answer = (reply) => api.use(http.get(`/api/teams/${TEAM_ID}/jobs`, reply));
const listOf =
  (...items) =>
  () =>
    HttpResponse.json({ items, nextCursor: null });
const failure = () => refusal('internal', 'An error occurred.');

it('shows a failed load as a failure, and an empty board after Retry', async () => {
  answer(failure);
  const { user } = renderInTeam(<JobBoardPage />);
  expect(await screen.findByRole('alert')).toHaveTextContent('Error Loading Jobs');

  answer(listOf());
  await user.click(screen.getByRole('button', { name: 'Retry' }));
  expect(
    await screen.findByText('No jobs posted right now. Share one if you got one!'),
  ).toBeVisible();
});

it('refetches only when its part moves, keeps its jobs if that fails, and catches up at the next poll', async () => {
  answer(listOf(job));
  const { pulse, queryClient } = renderInTeam(<JobBoardPage />);
  const poll = () => act(() => queryClient.refetchQueries({ queryKey: ['pulse'] }));
  await screen.findByText('Analyst');

  answer(listOf());
  pulse.counters.events = 1;
  await poll();
  answer(failure);
  pulse.counters.jobs = 1;
  await poll();
  expect(screen.getByText('Analyst')).toBeVisible();

  answer(listOf({ ...job, title: 'Teacher' }));
  await poll();
  expect(await screen.findByText('Teacher')).toBeVisible();
});

it.each([
  ['the poster', { id: 'bob' }, ['Edit Analyst', 'Delete Analyst']],
  ['an admin', { role: 'admin' }, ['Message Bob', 'Delete Analyst']],
  ['a member', {}, ['Message Bob']],
])('offers %s what they may do', async (_, me, names) => {
  answer(listOf(job));
  renderInTeam(<JobBoardPage />, { me });
  const buttons = (await screen.findByRole('article')).querySelectorAll('button');
  expect(
    [...buttons].map((button) => button.getAttribute('aria-label') ?? button.textContent.trim()),
  ).toEqual(names);
});

it('lets an old draft replace a newer save only by choice, and keeps the rest of that save', async () => {
  const saves = [];
  api.use(
    http.put(`/api/teams/${TEAM_ID}/jobs/job`, async ({ request }) => {
      saves.push(await request.json());
      return HttpResponse.json({});
    }),
  );
  const openEditor = async (saved) => {
    answer(listOf(saved));
    const view = renderInTeam(<JobBoardPage />, { me: { id: 'bob' } });
    await view.user.click(await screen.findByRole('button', { name: `Edit ${saved.title}` }));
    await screen.findByRole('dialog');
    return view;
  };
  const earlier = await openEditor({ ...job, revision: 0 });
  await earlier.user.type(screen.getByLabelText('Job title'), ' II');
  earlier.unmount();

  const { user } = await openEditor({
    ...job,
    title: 'Actuary',
    description: 'Risk.',
    revision: 1,
  });
  expect(screen.getByText('Job title was also changed somewhere else')).toBeVisible();
  await user.click(screen.getByRole('button', { name: 'Save' }));
  await screen.findByText(/Please choose which version to keep/);
  await user.click(screen.getByRole('button', { name: 'Keep What I Entered Here' }));
  await user.click(screen.getByRole('button', { name: 'Save' }));
  await waitFor(() =>
    expect(saves).toMatchObject([{ title: 'Analyst II', description: 'Risk.', revision: 1 }]),
  );
});
