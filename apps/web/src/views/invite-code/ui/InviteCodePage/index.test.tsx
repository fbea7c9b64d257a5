import { screen, waitFor } from '@testing-library/react';
import { api, refusal } from '@tests/support/api';
import { renderInApp } from '@tests/support/render';
import { HttpResponse, http } from 'msw';
import { expect, it } from 'vitest';

import { InviteCodePage } from '.';

const enter = async (typed, answer) => {
  api.use(http.post('/api/join/check', answer));
  const { user, router } = renderInApp(<InviteCodePage />);
  await user.click(screen.getByLabelText('Invite code'));
  await user.paste(typed);
  await user.click(screen.getByRole('button', { name: 'Continue' }));
  return router;
};

it.each([
  ['invited', '/join-team/profile?code=ABC234'],
  ['member', '/team/t'],
])('takes a messy paste, and sends someone who is %s to %s', async (standing, path) => {
  const router = await enter('  abc 234 ', () =>
    HttpResponse.json({ team: { id: 't' }, standing }),
  );
  await waitFor(() => expect(router.push).toHaveBeenCalledWith(path));
});

it('waits for all six characters', async () => {
  await enter('abc 23', () => HttpResponse.json({}));
  expect(screen.getByRole('button', { name: 'Continue' })).toBeDisabled();
});

it('keeps a refused code, with the reason and the focus', async () => {
  await enter('ABC234', () => refusal('invalid', 'Invalid team code.'));
  expect(await screen.findByRole('alert')).toHaveTextContent('Invalid team code.');
  expect(screen.getByLabelText('Invite code')).toHaveValue('ABC234');
  expect(screen.getByLabelText('Invite code')).toHaveFocus();
});

it('takes a pasted link for students, with the full stop of its sentence', async () => {
  const router = await enter('http://127.0.0.1:3000/invite/K7QX2M9ZW4HB?as=student.', () =>
    HttpResponse.json({ team: { id: 't' }, standing: 'invited' }),
  );
  await waitFor(() =>
    expect(router.push).toHaveBeenCalledWith('/join-team/profile?token=K7QX2M9ZW4HB&as=student'),
  );
});

it('finds the code in a pasted sentence', async () => {
  await enter('Our team code is ABC234.', () => refusal('invalid', 'Invalid team code.'));
  await screen.findByRole('alert');
  expect(screen.getByLabelText('Invite code')).toHaveValue('ABC234');
});
