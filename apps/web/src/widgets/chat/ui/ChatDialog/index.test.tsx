import { screen, waitFor } from '@testing-library/react';
import { api, refusal } from '@tests/support/api';
import { TEAM_ID, renderInTeam } from '@tests/support/render';
import { HttpResponse, http } from 'msw';
import { expect, it } from 'vitest';

import { ChatDialog } from '.';

const partner = {
  id: 'bob',
  firstName: 'Bob',
  lastName: 'Ashby',
  type: 'alumni',
  classYear: 1990,
  photoId: null,
};
const CHAT = `/api/teams/${TEAM_ID}/conversations/bob`;

const openChat = (items, onSend = () => HttpResponse.json({})) => {
  const requests = [];
  api.use(
    http.get(`/api/teams/${TEAM_ID}/members/bob`, () =>
      HttpResponse.json({ starters: ["Let's catch up!"] }),
    ),
    http.get(`${CHAT}/messages`, () => HttpResponse.json({ items, nextCursor: null })),
    http.post(`${CHAT}/:action`, async ({ request }) => {
      requests.push({ key: request.headers.get('idempotency-key'), ...(await request.json()) });
      return onSend();
    }),
  );
  return { ...renderInTeam(<ChatDialog partner={partner} onClose={() => undefined} />), requests };
};

it('offers starters, adds a line on Shift+Enter and sends on Enter', async () => {
  const { user, requests } = openChat([]);
  expect(screen.getByRole('button', { name: 'Send' })).toBeDisabled();
  await user.click(await screen.findByRole('button', { name: "Let's catch up!" }));
  expect(screen.getByLabelText('Your message')).toHaveFocus();
  expect(screen.queryByRole('button', { name: "Let's catch up!" })).not.toBeInTheDocument();
  await user.type(screen.getByLabelText('Your message'), '{Shift>}{Enter}{/Shift}Soon{Enter}');

  await waitFor(() => expect(requests).toMatchObject([{ content: "Let's catch up!\nSoon" }]));
  expect(screen.getByLabelText('Your message')).toHaveValue('');
});

it('marks a failed message, leaves the box alone, and retries as the same write', async () => {
  const { user, requests } = openChat([], () => refusal('timeout', 'This is taking too long.'));
  await user.type(screen.getByLabelText('Your message'), 'Hello{Enter}And');

  expect(await screen.findByRole('alert')).toHaveTextContent('Not sent. This is taking too long.');
  expect(screen.getByLabelText('Your message')).toHaveValue('And');
  await user.click(screen.getByRole('button', { name: 'Retry' }));
  await waitFor(() => expect(requests).toHaveLength(2));
  expect(requests[1]).toEqual(requests[0]);
});

it('keeps a message that fails after the chat was closed, and says so', async () => {
  let answer;
  const first = openChat([], () => new Promise((resolve) => (answer = resolve)));
  await first.user.type(screen.getByLabelText('Your message'), 'Hello{Enter}');
  await waitFor(() => expect(first.requests).toHaveLength(1));
  first.unmount();

  const elsewhere = renderInTeam(null);
  answer(refusal('timeout', 'This is taking too long.'));
  await screen.findByText('Your message was not sent. Open the chat to try again.');
  elsewhere.unmount();

  openChat([]);
  expect((await screen.findByText('Hello')).closest('li')).toHaveTextContent(/Hello.*Not sent/);
});

it('shows what was written as text, and marks it read though the first try fails', async () => {
  const answers = [refusal('timeout', 'This is taking too long.'), HttpResponse.json({})];
  const { requests } = openChat(
    [
      {
        id: 7,
        content: '<b>Hi</b>',
        isMine: false,
        isUnread: true,
        createdAt: '2027-01-06T12:00:00.000Z',
      },
    ],
    () => answers.shift(),
  );

  expect(await screen.findByText('<b>Hi</b>')).toBeVisible();
  await waitFor(() => expect(requests).toMatchObject([{ upTo: 7 }, { upTo: 7 }]), {
    timeout: 5000,
  });
});

it('shows a failed message though the chat never loaded, and returns to the box', async () => {
  api.use(http.all(`${CHAT}/messages`, () => refusal('timeout', 'This is taking too long.')));
  const { user } = renderInTeam(<ChatDialog partner={partner} onClose={() => undefined} />);
  await user.type(screen.getByLabelText('Your message'), '\u200b');
  expect(screen.getByRole('button', { name: 'Send' })).toBeDisabled();
  await user.keyboard('Hello{Tab}{Enter}');

  expect((await screen.findByText(/Not sent/)).closest('li')).toHaveTextContent('Hello');
  expect(screen.getByLabelText('Your message')).toHaveFocus();
});
