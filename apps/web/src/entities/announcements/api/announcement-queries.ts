import { teamKey } from '@/entities/workspace';
import { pagedQuery } from '@/shared/api';

import { announcementRoutes } from './announcement-routes';

/** It follows the team too: a change of role or type changes which announcements one may see. */
export const announcementsQuery = (teamId: string) =>
  pagedQuery(teamKey(teamId, ['announcements', 'team'], 'announcements'), announcementRoutes.list, {
    teamId,
  });
