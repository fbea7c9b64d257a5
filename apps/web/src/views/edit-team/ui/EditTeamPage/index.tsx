'use client';

import { useQuery } from '@tanstack/react-query';
import { TriangleAlert } from 'lucide-react';

import { can } from '@alumni/domain/permissions';
import { FramedSection, Skeleton } from '@alumni/ui';

import { teamQuery } from '@/entities/teams';
import { TeamPageTop, useWorkspace } from '@/entities/workspace';
import { Loaded } from '@/shared/ui';
import { DeleteTeamButton } from '@/widgets/departures';

import { EditTeamForm } from '../EditTeamForm';
import { TeamMailCard } from '../TeamMailCard';

export const EditTeamPage = () => {
  const { team, me } = useWorkspace();
  return (
    <div className="mx-auto max-w-3xl">
      <TeamPageTop title="Edit Team Profile" />
      <Loaded
        query={useQuery(teamQuery(team.id))}
        errorTitle="Error Loading Team"
        skeleton={<Skeleton className="h-96" />}
      >
        {(details) => <EditTeamForm team={details} />}
      </Loaded>
      <TeamMailCard />
      {can(me, 'team.delete') && (
        <FramedSection title="Danger zone" tone="danger" icon={<TriangleAlert />} className="mt-10">
          <div className="flex flex-wrap items-center justify-between gap-4 p-5">
            <p className="min-w-0 flex-1 basis-64">
              Deleting the team removes every profile, message and picture in it, for everyone. It
              cannot be undone.
            </p>
            <DeleteTeamButton />
          </div>
        </FramedSection>
      )}
    </div>
  );
};
