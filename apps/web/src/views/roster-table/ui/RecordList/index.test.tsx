import { act, screen, waitFor } from '@testing-library/react';
import { api } from '@tests/support/api';
import { TEAM_ID, renderInTeam } from '@tests/support/render';
import { HttpResponse, http } from 'msw';
import { expect, it } from 'vitest';

import { RecordList } from '.';

const ROSTER = `/api/teams/${TEAM_ID}/roster`;
const tessOf = (year) => ({ id: 'tess', name: 'Tess', classYear: year, shownYear: year });

it.each([
  ['moves to another class', [tessOf(1999)]],
  ['leaves the filter', []],
])('keeps an open cell whose record %s, until it is closed', async (_, later) => {
  let items = [tessOf(1998)];
  api.use(
    http.get(ROSTER, () => HttpResponse.json({ items, total: items.length, nextCursor: null })),
    http.get(`${ROSTER}/records/tess`, () => HttpResponse.json(tessOf(1999))),
  );
  const { user, queryClient } = renderInTeam(<RecordList classes={[]} />);
  await user.click(await screen.findByRole('button', { name: /edit Phone/ }));
  await user.keyboard('555 01');

  items = later;
  await act(() =>
    queryClient.invalidateQueries({ predicate: ({ queryKey }) => queryKey.includes('list') }),
  );
  await screen.findByRole('button', { name: /^1999, edit Class/ });
  await user.keyboard('42');
  expect(screen.getByRole('textbox', { name: 'Phone of Tess' })).toHaveValue('555 0142');

  await user.keyboard('{Escape}');
  await waitFor(() => expect(screen.queryByText('Class of 1998')).toBeNull());
  expect(screen.queryAllByText('Class of 1999')).toHaveLength(later.length);
});
