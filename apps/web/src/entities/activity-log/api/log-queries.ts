import type { LogTopic } from '@alumni/domain/activity-log';

import { teamKey } from '@/entities/workspace';
import { pagedQuery } from '@/shared/api';

import { logRoutes } from './log-routes';

export const logQuery = (teamId: string, topic: LogTopic | null) =>
  pagedQuery(teamKey(teamId, 'admin', 'log', topic), logRoutes.list, {
    teamId,
    topic: topic ?? undefined,
  });
