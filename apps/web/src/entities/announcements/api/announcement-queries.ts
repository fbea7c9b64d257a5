import { queryOptions } from '@tanstack/react-query';

import type { MemberFilter } from '@alumni/domain/members';

import { teamKey } from '@/entities/workspace';
import { pagedQuery } from '@/shared/api';

import { announcementRoutes } from './announcement-routes';

/** It follows the team too: a change of role or type changes which announcements one may see. */
export const announcementsQuery = (teamId: string) =>
  pagedQuery(teamKey(teamId, ['announcements', 'team'], 'announcements'), announcementRoutes.list, {
    teamId,
  });

export const groupSizeQuery = (teamId: string, group: MemberFilter | { eventId: string }) =>
  queryOptions({
    queryKey: teamKey(teamId, ['members', 'events'], 'group-size', group),
    queryFn: () => announcementRoutes.groupSize({ teamId, ...group }),
  });
