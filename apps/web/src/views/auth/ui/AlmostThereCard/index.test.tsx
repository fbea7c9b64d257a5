import { waitFor } from '@testing-library/react';
import { api } from '@tests/support/api';
import { renderInApp } from '@tests/support/render';
import { HttpResponse, http } from 'msw';
import { expect, it } from 'vitest';

import { AlmostThereCard } from '.';

it('moves on when its reader comes back from confirming in another tab', async () => {
  const account = { id: 'robin', email: 'robin@example.test' };
  api.use(http.get('/api/auth/session', () => HttpResponse.json({ account })));
  const { router } = renderInApp(<AlmostThereCard email="Robin@example.test" />, { account: null });
  expect(router.refresh).not.toHaveBeenCalled();

  dispatchEvent(new Event('visibilitychange'));
  await waitFor(() => expect(router.refresh).toHaveBeenCalledOnce());
});
