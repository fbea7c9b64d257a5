import { fireEvent, screen, waitFor } from '@testing-library/react';
import { api, refusal } from '@tests/support/api';
import { renderInApp } from '@tests/support/render';
import { HttpResponse, http } from 'msw';
import { beforeAll, beforeEach, expect, it } from 'vitest';

import { blankProfile } from '@alumni/domain/profiles';

import { CreateTeamPage } from '.';

const YALE = { id: 'yale', name: 'Yale University', city: 'New Haven', state: 'CT' };

const COACH = {
  ...blankProfile('coach'),
  coachRole: 'Head Coach',
  location: { text: 'Ely', placeId: null },
};

beforeAll(() => Promise.all([import('../LaterSteps'), import('../../model/step-schemas')]));

beforeEach(() => {
  localStorage.clear();
  sessionStorage.clear();
  api.use(
    http.get('/api/places', () => HttpResponse.json({ items: [] })),
    http.get('/api/schools', ({ request }) =>
      HttpResponse.json({ items: /yale/i.test(request.url) ? [YALE] : [] }),
    ),
    http.get('/api/teams/namesake', () => HttpResponse.json({ namesake: null })),
  );
});

const open = ({ search = '?step=2', ...props } = {}) =>
  renderInApp(
    <CreateTeamPage
      account={{ id: 'a', email: 'a@example.test' }}
      hasPass
      starter={COACH}
      {...props}
    />,
    { search },
  );

const fill = async (user, label, text) => {
  await user.click(await screen.findByLabelText(label));
  await user.paste(text);
};

const describeTeam = async (user) => {
  await fill(user, 'Team name', 'Rowing');
  await fill(user, 'Description', 'Boats.');
  await fill(user, 'Institution/School', 'yale university');
  await screen.findByText('New Haven, CT', { selector: 'p' });
};

const reachLastStep = async () => {
  const view = open();
  await describeTeam(view.user);
  await view.user.click(screen.getByText('Next'));
  await screen.findByText('Create Team');
  return view;
};

it('holds each step until it passes, whatever the address says', async () => {
  const { user } = open({ search: '?step=3' });
  await screen.findByText('Team Details', { selector: 'h2' });
  await screen.findByLabelText('Team name');

  await user.click(screen.getByText('Next'));

  expect(await screen.findByText('Team name is required')).toBeVisible();
  expect(screen.getByText('Institution/School is required')).toBeVisible();
  expect(screen.getByText('Description is required')).toBeVisible();
  expect(screen.getByLabelText('Team name')).toHaveFocus();
  expect(screen.getByLabelText('Founded year')).toHaveValue(String(new Date().getFullYear()));
});

it('carries an unknown name over to "My school isn\'t listed"', async () => {
  const { user } = open();
  await fill(user, 'Institution/School', 'Quillhaven');
  await screen.findAllByText('No schools found matching "Quillhaven"');
  await user.click(screen.getByText('Next'));
  await screen.findByText('Please select a valid institution from the list');

  await user.click(screen.getByText("My school isn't listed", { selector: 'button' }));

  expect(screen.getByLabelText('Institution/School')).toHaveValue('Quillhaven');
  expect(screen.getByLabelText('City')).toBeVisible();
  await waitFor(() => expect(screen.getByLabelText('Institution/School')).toHaveFocus());
});

it('offers joining when the school has a team of that name', async () => {
  api.use(http.get('/api/teams/namesake', () => HttpResponse.json({ namesake: { teamId: null } })));
  await describeTeam(open().user);
  expect(await screen.findByText('Join It Instead')).toHaveAttribute('href', '/join-team');
});

it('does not create the team on a double click of Next', async () => {
  const { user } = open();
  await describeTeam(user);
  const submit = screen.getByText('Next');
  await user.click(submit);
  await screen.findByText('Create Team');

  expect(fireEvent.click(submit, { detail: 2 }), 'the click submits').toBe(false);
});

it('keeps everything through an expired session, and nothing once the team exists', async () => {
  api.use(http.post('/api/teams', () => refusal('signed_out', 'You are signed out.')));
  const first = await reachLastStep();
  await first.user.click(screen.getByText('Create Team'));
  expect(await screen.findByText('You are signed out.')).toBeVisible();
  first.unmount();

  let sent;
  api.use(
    http.post('/api/teams', async ({ request }) => {
      sent = await request.json();
      return HttpResponse.json({ id: 'new' });
    }),
  );
  const { user, router } = open({ search: '' });
  await user.click(await screen.findByText('Create Team'));

  await waitFor(() => expect(router.replace).toHaveBeenCalledWith('/handguide?teamId=new'));
  expect(sent).toMatchObject({ profile: COACH, team: { title: 'Rowing', school: { id: 'yale' } } });
  expect(localStorage).toHaveLength(0);
});

it('asks for a new code when the first has lapsed, and stays on the last step', async () => {
  api.use(http.post('/api/teams', () => refusal('gone', 'Your code no longer works.')));
  const { user, router } = await reachLastStep();
  await user.click(screen.getByText('Create Team'));

  await screen.findByText('Your code no longer works. Everything you typed is kept.');
  await user.keyboard('{Escape}');

  expect(screen.getByRole('heading', { name: 'Rowing' })).toBeVisible();
  expect(router.replace).not.toHaveBeenCalled();
});

it('returns to the step of a field that the server refuses', async () => {
  api.use(
    http.post('/api/teams', () => refusal('invalid', 'Gone', { 'team.school.name': 'Gone' })),
  );
  const { user } = await reachLastStep();
  await user.click(screen.getByText('Create Team'));
  await waitFor(() => expect(screen.getByText('Gone')).toBeVisible());
});

it('asks for a code on arrival without one, and leaves if none is given', async () => {
  const { user, router } = open({ hasPass: false });
  await screen.findByLabelText('Early-access code');
  await user.keyboard('{Escape}');
  expect(router.replace).toHaveBeenCalledWith('/teams');
});

it('keeps its draft when joining another team has changed what it starts from', async () => {
  const first = open({ search: '', starter: null });
  await fill(first.user, 'Role', 'Head Coach');
  first.unmount();

  open({ search: '', starter: blankProfile('alumni') });

  expect(await screen.findByLabelText('Role')).toHaveValue('Head Coach');
});
