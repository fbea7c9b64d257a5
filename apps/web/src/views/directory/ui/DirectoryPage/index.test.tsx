import { act, screen, waitFor } from '@testing-library/react';
import { api, refusal } from '@tests/support/api';
import { TEAM_ID, renderInTeam } from '@tests/support/render';
import { HttpResponse, delay, http } from 'msw';
import { expect, test } from 'vitest';

import { DirectoryPage } from '.';

const MEMBERS = `/api/teams/${TEAM_ID}/members`;

const card = (firstName, fields = {}) => ({
  id: firstName,
  firstName,
  lastName: 'Vale',
  type: 'alumni',
  role: 'member',
  classYear: null,
  jerseys: [],
  ...fields,
});

const serveMembers = (items, search = {}) =>
  api.use(
    http.get(MEMBERS, ({ request }) =>
      HttpResponse.json({
        search: {
          q: new URL(request.url).searchParams.get('q') ?? '',
          dropped: [],
          chips: [],
          ...search,
        },
        items,
        total: items.length,
        counts: { student: 0, alumni: items.length, coach: 0 },
        nextCursor: null,
        placeLabels: {},
      }),
    ),
  );

const names = () => screen.queryAllByRole('heading', { level: 2 }).map((name) => name.textContent);

test('a poll updates cards in place, adds arrivals at the end, and leaves the focus alone', async () => {
  serveMembers([card('Bo'), card('Cy'), card('Di')]);
  const { pulse, queryClient, user } = renderInTeam(<DirectoryPage />);
  const focused = await screen.findByRole('button', { name: 'Cy Vale' });
  focused.focus();

  serveMembers([card('Al'), card('Ann'), card('Cy', { classYear: 1998 }), card('Bo')]);
  pulse.counters.members = 1;
  await act(() => queryClient.refetchQueries({ queryKey: ['pulse'] }));

  await waitFor(() => expect(names()).toEqual(['Bo Vale', "Cy Vale '98", 'Al Vale', 'Ann Vale']));
  expect(focused).toHaveFocus();
  await user.click(screen.getByRole('button', { name: 'Sort in 2 new members' }));
  expect(names()).toEqual(['Al Vale', 'Ann Vale', "Cy Vale '98", 'Bo Vale']);
});

test.each([
  ['admin', ['Remove Bo Vale']],
  ['member', []],
])('the remove controls that a team %s sees', async (role, expected) => {
  serveMembers([card('Bo'), card('Cy', { role: 'owner' }), card('Sam', { id: 'member-1', role })]);
  renderInTeam(<DirectoryPage />, { me: { role } });
  await screen.findByText('Owner');
  const controls = screen.queryAllByRole('button', { name: /^Remove/ });
  expect(controls.map(({ title }) => title)).toEqual(expected);
});

test('a card shows the part of an omitted field that matched', async () => {
  serveMembers([card('Bo', { interests: 'one two three four fly fishing on the Fox in May' })]);
  renderInTeam(<DirectoryPage />, { search: '?q=FISH' });
  const mark = await screen.findByText('fishing', { selector: 'mark' });
  expect(mark.parentElement).toHaveTextContent('Interests … three four fly fishing on the Fox …');
});

test.each([
  ['finance', { occupation: 'Private Equity Associate' }, 'Private Equity Associate'],
  ['finance', { industries: 'Law, Banking' }, 'Banking'],
  ['finance', { company: 'Goldman' }, 'Goldman'],
  ['investment banking', { occupation: 'IB Analyst' }, 'IB'],
  ['goalkeeper', { position: 'GK' }, 'GK'],
  ['nyc', { hometown: 'Hoboken, NJ', inMetro: 'hometown' }, 'Hoboken, NJ'],
  ['1990s', { classYear: 2002, seasons: '1998-02' }, '1998-02'],
])('a card says why %s found it', async (q, fields, reason) => {
  serveMembers([card('Bo', fields)]);
  renderInTeam(<DirectoryPage />, { search: `?q=${q}` });
  expect(await screen.findByText(reason, { selector: 'mark' })).toBeVisible();
});

test('a card leaves out "N/A", but not "Retired"', async () => {
  serveMembers([card('Bo', { occupation: 'Retired', company: 'N/A' })]);
  renderInTeam(<DirectoryPage />);
  expect(await screen.findByText('Retired')).toBeVisible();
  expect(screen.queryByText('N/A')).not.toBeInTheDocument();
});

test('a name that is only half found offers the historical roster, with the whole name', async () => {
  serveMembers([card('Bo')], { q: 'Bo', dropped: ['Smith'] });
  api.use(http.get(`${MEMBERS}/spellings`, () => HttpResponse.json({ items: [] })));
  renderInTeam(<DirectoryPage />, { search: '?q=Bo+Smith', team: { historicalView: true } });
  const link = await screen.findByRole('link', { name: 'Search the Historical Roster' });
  expect(link).toHaveAttribute('href', `/team/${TEAM_ID}/historical?q=Bo+Smith`);
});

test('an empty result offers near spellings, and each filter to take off', async () => {
  serveMembers([]);
  api.use(
    http.get(`${MEMBERS}/spellings`, () =>
      HttpResponse.json({ items: [{ q: 'chicago', count: 2 }] }),
    ),
  );
  const { user } = renderInTeam(
    <main tabIndex={-1}>
      <DirectoryPage />
    </main>,
    { search: '?q=chicgao&year=1998' },
  );

  expect(await screen.findByRole('button', { name: 'Remove “Class year: 1998”' })).toBeVisible();
  await user.click(await screen.findByRole('button', { name: 'chicago (2 people)' }));
  expect(screen.getByRole('searchbox')).toHaveValue('chicago');
  expect(screen.getByRole('main')).toHaveFocus();
});

test('a search that finds nobody on any tab says so, and offers the historical roster', async () => {
  serveMembers([]);
  api.use(http.get(`${MEMBERS}/spellings`, () => HttpResponse.json({ items: [] })));
  renderInTeam(<DirectoryPage />, { search: '?q=Brindlow', team: { historicalView: true } });

  expect(await screen.findByText(/^Nobody matches “Brindlow”/)).toBeVisible();
  expect(screen.getByRole('link', { name: 'Search the Historical Roster' })).toHaveAttribute(
    'href',
    `/team/${TEAM_ID}/historical?q=Brindlow`,
  );
});

test("a tab that is still loading shows its own count, not the last tab's", async () => {
  serveMembers([card('Bo'), card('Cy')]);
  const { user } = renderInTeam(<DirectoryPage />);
  await screen.findByText('2 people');

  api.use(http.get(MEMBERS, () => delay('infinite')));
  await user.click(screen.getByRole('tab', { name: /Coaches/ }));
  expect(await screen.findByText('0 people')).toBeVisible();
});

test('an empty directory leads to Invite', async () => {
  serveMembers([]);
  renderInTeam(<DirectoryPage />);
  expect(await screen.findByRole('button', { name: 'Invite teammates' })).toBeVisible();
});

test("viewProfile=me opens one's own profile, which has no Message button", async () => {
  serveMembers([card('Bo')]);
  const profile = card('Sam', { id: 'member-1', classYear: 1998, inCommon: [], offers: [] });
  api.use(http.get(`${MEMBERS}/member-1`, () => HttpResponse.json(profile)));
  renderInTeam(<DirectoryPage />, { search: '?viewProfile=me' });

  expect(await screen.findByRole('dialog', { name: 'Sam Vale' })).toHaveTextContent(
    'Class of 1998',
  );
  expect(screen.queryByRole('button', { name: 'Message' })).toBeNull();
});

test('a failed load says so', async () => {
  api.use(http.get(MEMBERS, () => refusal('timeout', 'Too slow.')));
  renderInTeam(<DirectoryPage />);
  expect(await screen.findByText('Error Loading Members')).toBeVisible();
  expect(screen.getByText('Too slow.')).toBeVisible();
});
