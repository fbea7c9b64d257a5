'use client';

import { keepPreviousData, useQuery } from '@tanstack/react-query';
import { Users } from 'lucide-react';

import { Button, Skeleton } from '@alumni/ui';

import { teamMapQuery } from '@/entities/map';
import { filterAsQuery } from '@/entities/members';
import { TeamPageTop, usePulse, useWorkspace } from '@/entities/workspace';
import { useDebouncedValue } from '@/shared/hooks';
import { Link } from '@/shared/navigation';
import { paths } from '@/shared/routes';
import { Loaded } from '@/shared/ui';

import { useMapAddress } from '../../model/useMapAddress';
import { MapBoard } from '../MapBoard';
import { MapFilters } from '../MapFilters';
import { OwnPinNotice } from '../OwnPinNotice';

const SKELETON = (
  <div className="grid gap-1 xl:grid-cols-[1fr_18.5rem]">
    <Skeleton className="h-100 wide:h-160" />
    <Skeleton className="max-xl:h-64" />
  </div>
);

export const TeamMapPage = ({ tileUrl }: { tileUrl: string | null }) => {
  const { team } = useWorkspace();
  const { filter: typed, changeFilter, display, setDisplay } = useMapAddress();
  const filter = { ...typed, q: useDebouncedValue(typed.q) };
  const query = useQuery({
    ...teamMapQuery(team.id, usePulse(), filter),
    placeholderData: keepPreviousData,
  });

  const directory = paths.team(team.id, 'directory', filterAsQuery(typed));

  return (
    <>
      <TeamPageTop
        title="Team Maps"
        actions={
          <Button asChild variant="outline" size="sm">
            <Link href={directory}>
              <Users aria-hidden /> View in Directory
            </Link>
          </Button>
        }
      />
      <div aria-busy={query.isPlaceholderData} className="says-when-busy grid grid-cols-1 gap-4">
        <MapFilters filter={typed} places={query.data?.places ?? []} onChange={changeFilter} />
        <OwnPinNotice where={typed.where} />
        <Loaded query={query} errorTitle="Error Loading Map" skeleton={SKELETON}>
          {(map) => (
            <MapBoard
              map={map}
              filter={filter}
              tileUrl={tileUrl}
              display={display}
              onDisplay={setDisplay}
            />
          )}
        </Loaded>
      </div>
    </>
  );
};
