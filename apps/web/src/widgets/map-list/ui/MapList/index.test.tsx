import { useState } from 'react';

import { screen, within } from '@testing-library/react';
import { api, refusal } from '@tests/support/api';
import { TEAM_ID, renderInTeam } from '@tests/support/render';
import { HttpResponse, http } from 'msw';
import { expect, it } from 'vitest';

import { withRosterLayer } from '@alumni/domain/map';

import { MapList } from '.';

const MEMBERS = `/api/teams/${TEAM_ID}/members`;
const alumni = (count) => ({ student: 0, alumni: count, coach: 0 });
const DENVER = { id: 1, label: 'Denver, CO', lat: 39.74, long: -104.98, counts: alumni(400) };
const AUCKLAND = {
  id: 2,
  label: 'Auckland, New Zealand',
  lat: -36.85,
  long: 174.76,
  counts: alumni(1),
};
const BOSTON = { id: 3, label: 'Boston, MA', lat: 42.36, long: -71.06 };
const GAME = {
  id: 'event-1',
  title: 'Away game',
  startsAt: '2099-07-10T23:00:00.000Z',
  timezone: 'EST',
  location: 'Boston, MA',
  place: BOSTON,
};
const UNITED_STATES = { west: -125, south: 24, east: -66, north: 50 };

const card = (firstName) => ({ id: firstName, firstName, lastName: 'Rowe', type: 'alumni' });
const pageOf = (items, nextCursor = null, dropped = []) =>
  HttpResponse.json({ items, total: items.length, nextCursor, search: { dropped } });

const Page = ({ places = [DENVER, AUCKLAND] }) => {
  const [opened, setOpened] = useState(null);
  return (
    <MapList
      map={{ places, unplaced: 2, hidden: 1 }}
      places={withRosterLayer(places)}
      events={[GAME]}
      filter={{ q: 'nurse' }}
      frame={UNITED_STATES}
      reach={null}
      opened={opened}
      onOpen={setOpened}
    />
  );
};

const lines = () =>
  within(screen.getByRole('list'))
    .getAllByRole('button')
    .map((line) => line.textContent);

it('lists the places in view, and all of them on request', async () => {
  const { user } = renderInTeam(<Page />);
  expect(lines()).toEqual([
    expect.stringMatching(/^Denver.*400 alumni/),
    expect.stringMatching(/^Boston.*1 event/),
  ]);
  expect(screen.getByText('1 member hides their places')).toBeVisible();

  await user.click(screen.getByRole('checkbox', { name: 'Only places in view' }));
  expect(lines()).toHaveLength(3);
});

it('pages and searches a crowded place within the page’s own search, and returns the focus', async () => {
  api.use(
    http.get(MEMBERS, ({ request }) => {
      const query = Object.fromEntries(new URL(request.url).searchParams);
      if (query.place !== '1') return refusal('invalid', 'Wrong place');
      if (query.q === 'nurse cy') return pageOf([card('Cy')]);
      return query.cursor ? pageOf([card('Bo')]) : pageOf([card('Al')], 'next');
    }),
  );
  const { user } = renderInTeam(<Page />);
  await user.click(screen.getByRole('button', { name: /^Denver/ }));
  expect(
    screen.getByRole('heading', { name: '400 Members in this Area Denver, CO' }),
  ).toHaveFocus();

  await user.click(await screen.findByRole('button', { name: 'Show more' }));
  expect(await screen.findByRole('button', { name: 'Message Bo Rowe' })).toBeVisible();
  await user.type(screen.getByRole('searchbox'), 'cy');
  expect(await screen.findByText('Cy Rowe')).toBeVisible();
  expect(screen.queryByText('Al Rowe')).toBeNull();

  await user.click(screen.getByRole('button', { name: 'Back to the list' }));
  expect(screen.getByRole('button', { name: /^Denver/ })).toHaveFocus();
});

it('opens places that share a point as one', async () => {
  api.use(
    http.get(MEMBERS, ({ request }) =>
      pageOf(new URL(request.url).searchParams.getAll('place').map(card)),
    ),
  );
  const twin = { ...DENVER, id: 9, label: 'Auraria, CO', counts: alumni(1) };
  const { user } = renderInTeam(<Page places={[DENVER, twin]} />);
  await user.click(screen.getByRole('button', { name: /^Auraria/ }));

  expect(screen.getByRole('heading', { name: /^401 Members in this Area/ })).toBeVisible();
  expect(await screen.findAllByRole('button', { name: /^Message/ })).toHaveLength(2);
});

it('says so when the members without a pin cannot be loaded', async () => {
  api.use(http.get(MEMBERS, () => refusal('invalid', 'Something broke.')));
  const { user } = renderInTeam(<Page />);
  await user.click(screen.getByRole('button', { name: '2 members without a pin' }));

  expect(await screen.findByText('Error Loading Members')).toBeVisible();
  expect(screen.getByRole('button', { name: 'Retry' })).toBeVisible();
});

it('lists nobody who matches only part of a search within a place', async () => {
  api.use(http.get(MEMBERS, () => pageOf([card('Ada')], null, ['nurse'])));
  const { user } = renderInTeam(<Page />);
  await user.click(screen.getByRole('button', { name: /^Denver/ }));
  expect(await screen.findByText('No members to show here.')).toBeVisible();
});
