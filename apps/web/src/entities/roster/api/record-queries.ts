import { queryOptions } from '@tanstack/react-query';

import type { YearSpan } from '@alumni/domain/roster';

import { teamKey } from '@/entities/workspace';
import { pagedQuery } from '@/shared/api';

import { type RosterGroup, toRosterFilter } from '../model/roster-groups';
import { recordRoutes } from './record-routes';
import { rosterQuery } from './roster-queries';

export const recordQuery = (teamId: string, recordId: string) =>
  queryOptions({
    queryKey: teamKey(teamId, 'roster', 'record', recordId),
    queryFn: () => recordRoutes.get({ teamId, recordId }),
    // Each opening starts from the list's copy.
    gcTime: 0,
  });

export const recordsToClaimQuery = (teamId: string) =>
  queryOptions({
    queryKey: teamKey(teamId, ['roster', 'members'], 'to-claim'),
    queryFn: () => recordRoutes.toClaim({ teamId }),
  });

export const rosterClassesQuery = (teamId: string) =>
  queryOptions({
    queryKey: teamKey(teamId, 'roster', 'classes'),
    queryFn: () => recordRoutes.classes({ teamId }),
  });

export const classmatesQuery = (teamId: string, span: YearSpan) =>
  pagedQuery(teamKey(teamId, ['roster', 'members'], 'classmates', span), recordRoutes.classmates, {
    teamId,
    ...span,
  });

export const coverageQuery = (teamId: string) =>
  queryOptions({
    queryKey: teamKey(teamId, 'roster', 'coverage'),
    queryFn: () => recordRoutes.coverage({ teamId }),
  });

export const checklistQuery = (teamId: string) =>
  queryOptions({
    queryKey: teamKey(teamId, ['roster', 'events'], 'checklist'),
    queryFn: () => recordRoutes.checklist({ teamId }),
  });

export const classRecordsFilter = (span: YearSpan, show: RosterGroup) => ({
  ...toRosterFilter({ ...span, show }),
  sort: 'oldest' as const,
});

export const classRecordsQuery = (teamId: string, span: YearSpan, show: RosterGroup) =>
  rosterQuery(teamId, classRecordsFilter(span, show));
