import { AppRouterContext } from 'next/dist/shared/lib/app-router-context.shared-runtime';

import { QueryClientProvider } from '@tanstack/react-query';
import { render } from '@testing-library/react';
import userEvent from '@testing-library/user-event';
import { HttpResponse, http } from 'msw';
import { NuqsTestingAdapter } from 'nuqs/adapters/testing';
import { vi } from 'vitest';

import { Toaster } from '@alumni/ui';

import { AccountProvider } from '@/entities/accounts';
import { WorkspaceProvider } from '@/entities/workspace';
import { createQueryClient } from '@/shared/providers/create-query-client';

import { AddressProvider } from './address';
import { api } from './api';

export const TEAM_ID = '00000000-0000-4000-8000-000000000001';

const ACCOUNT = {
  id: 'account-1',
  email: 'sam@example.test',
  firstName: 'Sam',
  lastName: 'Tester',
  isOperator: false,
  movingTo: null,
};

/** Renders inside the app's providers. Gives the `user` to act as and the `router` to check. */
export const renderInApp = (element, { account = ACCOUNT, search = '' } = {}) => {
  const router = {
    push: vi.fn(),
    replace: vi.fn(),
    back: vi.fn(),
    refresh: vi.fn(),
    prefetch: vi.fn(),
  };
  const queryClient = createQueryClient();
  const view = render(
    <AppRouterContext value={router}>
      <QueryClientProvider client={queryClient}>
        <NuqsTestingAdapter searchParams={search} hasMemory>
          <AddressProvider search={search}>
            <AccountProvider account={account}>{element}</AccountProvider>
          </AddressProvider>
        </NuqsTestingAdapter>
        <Toaster />
      </QueryClientProvider>
    </AppRouterContext>,
  );
  return { ...view, user: userEvent.setup(), router, queryClient };
};

/** As `renderInApp`, inside a team. Move `pulse.counters` to tell the next poll that a part changed. */
export const renderInTeam = (element, { me = {}, team = {}, ...options } = {}) => {
  const workspace = {
    team: {
      id: TEAM_ID,
      title: 'Test College Lacrosse',
      donationUrl: null,
      historicalView: false,
      onlyAdminsMailAll: false,
      sport: null,
      color: null,
      crestId: null,
      ...team,
    },
    me: {
      id: 'member-1',
      firstName: 'Sam',
      lastName: 'Tester',
      type: 'alumni',
      classYear: 1998,
      photoId: null,
      role: 'member',
      nudge: null,
      ...me,
    },
  };
  const pulse = { counters: {}, hasUnread: false, hasNewAnnouncements: false };
  api.use(
    http.get(`/api/teams/${TEAM_ID}/pulse`, () => HttpResponse.json(pulse)),
    http.get(`/api/teams/${TEAM_ID}/workspace`, () => HttpResponse.json(workspace)),
  );
  const page = (
    <WorkspaceProvider workspace={workspace} pulse={structuredClone(pulse)}>
      {element}
    </WorkspaceProvider>
  );
  return { ...renderInApp(page, options), pulse };
};
