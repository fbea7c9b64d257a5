import { useQuery } from '@tanstack/react-query';
import { act, screen } from '@testing-library/react';
import { api } from '@tests/support/api';
import { TEAM_ID, renderInTeam } from '@tests/support/render';
import { HttpResponse, http } from 'msw';
import { expect, it } from 'vitest';

import { EditableCell } from '.';

const LiveCell = () => {
  const { data: phone } = useQuery({ queryKey: ['phone'], queryFn: () => '', enabled: false });
  return <EditableCell record={{ id: 'tess', name: 'Tess', phone }} field="phone" />;
};

it('asks before it replaces what another admin saved while the cell was open', async () => {
  const sent = [];
  api.use(
    http.put(`/api/teams/${TEAM_ID}/roster/records/tess`, async ({ request }) => {
      sent.push(await request.json());
      return HttpResponse.json({});
    }),
  );
  const { user, queryClient } = renderInTeam(<LiveCell />);
  await user.click(screen.getByRole('button', { name: /edit Phone/ }));
  await user.keyboard('0100');
  act(() => void queryClient.setQueryData(['phone'], '0199'));
  expect(await screen.findByRole('alert')).toHaveTextContent('0199');
  await user.keyboard('{Enter}');
  await user.click(screen.getByRole('button', { name: 'Keep Mine' }));

  await screen.findByRole('button', { name: /edit Phone/ });
  expect(sent).toEqual([{ changes: { phone: '0100' }, base: { phone: '0199' } }]);
});
