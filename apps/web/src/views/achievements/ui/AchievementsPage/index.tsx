'use client';

import { useQuery } from '@tanstack/react-query';

import { Skeleton } from '@alumni/ui';

import { achievementsQuery } from '@/entities/achievements';
import { TeamPageTop, useWorkspace } from '@/entities/workspace';
import { Loaded } from '@/shared/ui';

import { TaskChecklist } from '../TaskChecklist';

export const AchievementsPage = () => (
  <div className="mx-auto max-w-3xl">
    <TeamPageTop title="Achievements" />
    <Loaded
      query={useQuery(achievementsQuery(useWorkspace().team.id))}
      errorTitle="Error Loading Achievements"
      skeleton={<Skeleton className="h-96" />}
    >
      {(achievements) => <TaskChecklist achievements={achievements} />}
    </Loaded>
  </div>
);
