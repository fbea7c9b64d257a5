import '@testing-library/jest-dom/vitest';

import { cleanup, configure } from '@testing-library/react';
import { afterAll, afterEach, beforeAll, beforeEach, expect, vi } from 'vitest';

import { toast } from '@/shared/notify/toasts';

import { api } from '../support/api';

// The default of one second is too short on a machine that is also building and linting.
configure({ asyncUtilTimeout: 10_000 });

beforeAll(() => api.listen({ onUnhandledRequest: 'error' }));
afterAll(() => api.close());

beforeEach(() => {
  const consoleError = vi.spyOn(console, 'error');
  return () => {
    const { calls } = consoleError.mock;
    consoleError.mockRestore();
    expect(calls, 'console errors').toEqual([]);
  };
});

afterEach(() => {
  cleanup();
  // Files share a process, and a new toaster shows whatever has not been dismissed.
  toast.dismiss();
  localStorage.clear();
  api.resetHandlers();
});
