import { render, screen } from '@testing-library/react';
import { api } from '@tests/support/api';
import { HttpResponse, http } from 'msw';
import { expect, it, vi } from 'vitest';

import { dynamic } from './dynamic';

const Greeting = ({ name }) => <p>Hello {name}</p>;
const options = { ssr: false, loading: () => <p>Waiting</p> };

it('shows a preloaded component with no stand-in first', async () => {
  const load = vi.fn().mockResolvedValue(Greeting);
  const Lazy = dynamic(load, options);
  expect(load).not.toHaveBeenCalled();
  Lazy.preload();
  await vi.waitFor(() => expect(load).toHaveResolved());
  expect(render(<Lazy name="Al" />).container).toHaveTextContent('Hello Al');
  await screen.findByText('Hello Al');
});

it('keeps its stand-in through a failed fetch, and tries again', async () => {
  api.use(http.get('/api/health/live', () => HttpResponse.json({})));
  const load = vi.fn().mockRejectedValueOnce(new Error('cut off')).mockResolvedValue(Greeting);
  const Lazy = dynamic(load, options);
  expect(render(<Lazy name="Al" />).container).toHaveTextContent('Waiting');
  expect(await screen.findByText('Hello Al')).toBeVisible();
});
