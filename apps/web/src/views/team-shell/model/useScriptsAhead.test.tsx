import { renderHook, waitFor } from '@testing-library/react';
import { api } from '@tests/support/api';
import { HttpResponse, http } from 'msw';
import { expect, it, onTestFinished } from 'vitest';

import { useScriptsAhead } from './useScriptsAhead';

const SCRIPTS = { directory: ['/directory.js'], jobs: ['/jobs.js'], roles: ['/roles.js'] };

it('fetches only what is tapped for someone who saves data', async () => {
  navigator.connection = { saveData: true };
  onTestFinished(() => delete navigator.connection);
  const asked = [];
  api.use(
    http.get('/:script.js', ({ params }) => {
      asked.push(params.script);
      return HttpResponse.text('');
    }),
  );

  const { rerender } = renderHook((next) => useScriptsAhead(SCRIPTS, next), { initialProps: null });
  rerender('jobs');
  await waitFor(() => expect(asked).toEqual(['jobs']));
});
