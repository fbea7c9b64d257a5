import { keepPreviousData, queryOptions } from '@tanstack/react-query';

import { pagedQuery } from '@/shared/api';

import type { ListFilters } from '../model/list-filters';
import { consoleRoutes } from './console-routes';

export const CONSOLE_KEY = ['operator'];

/** The queue works on its own, so its list keeps itself current. */
const MAIL_POLL_MS = 5000;
const BACKLOG_POLL_MS = 60_000;

const listQuery =
  <Reply>(name: string, read: (filters: never) => Promise<Reply>, refetchInterval?: number) =>
  (filters: Partial<ListFilters>) =>
    queryOptions({
      queryKey: [...CONSOLE_KEY, name, filters],
      // The address may hold any status; the server refuses one that this list lacks.
      queryFn: () => read(filters as never),
      placeholderData: keepPreviousData,
      refetchInterval,
    });

export type ListQuery<Reply> = ReturnType<typeof listQuery<Reply>>;

export const waitlistQuery = listQuery('waitlist', consoleRoutes.waitlist);
export const codesQuery = listQuery('codes', consoleRoutes.codes);
export const reviewedClaimsQuery = listQuery('claims', consoleRoutes.claims);
export const addedSchoolsQuery = listQuery('schools', consoleRoutes.schools);
export const unsentMailQuery = listQuery('mail', consoleRoutes.mail, MAIL_POLL_MS);
export const feedbackQuery = listQuery('feedback', consoleRoutes.feedback);
export const consoleTeamsQuery = listQuery('teams', consoleRoutes.teams);
export const consoleAccountsQuery = listQuery('accounts', consoleRoutes.accounts);
export const operatorLogQuery = listQuery('log', consoleRoutes.log);

export const backlogQuery = () =>
  queryOptions({
    queryKey: [...CONSOLE_KEY, 'backlog'],
    queryFn: () => consoleRoutes.backlog(),
    refetchInterval: BACKLOG_POLL_MS,
  });

export const operatorReportsQuery = () =>
  pagedQuery([...CONSOLE_KEY, 'reports'], consoleRoutes.reports, {});

export const mailServerQuery = () =>
  queryOptions({
    queryKey: [...CONSOLE_KEY, 'mail server'],
    queryFn: () => consoleRoutes.mailServer({}),
    refetchInterval: ({ state }) =>
      state.data?.lastTest?.state === 'waiting' ? 1000 : MAIL_POLL_MS,
  });

export const codeTeamsQuery = (codeId: string, page: number) =>
  listQuery(`teams of ${codeId}`, () => consoleRoutes.codeTeams({ codeId, page }))({ page });
