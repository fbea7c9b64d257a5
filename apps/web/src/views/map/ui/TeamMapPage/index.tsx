'use client';

import { Users } from 'lucide-react';

import { Button, Skeleton } from '@alumni/ui';

import { filterAsQuery } from '@/entities/members';
import { TeamPageTop, useWorkspace } from '@/entities/workspace';
import { useDebouncedValue } from '@/shared/hooks';
import { Link } from '@/shared/navigation';
import { paths } from '@/shared/routes';
import { Loaded } from '@/shared/ui';

import { useMapAddress } from '../../model/useMapAddress';
import { useMapData } from '../../model/useMapData';
import { MapBoard } from '../MapBoard';
import { MapCredits } from '../MapCredits';
import { MapFilters } from '../MapFilters';
import { OwnPinNotice } from '../OwnPinNotice';

const SKELETON = (
  <div className="grid gap-1 xl:grid-cols-[1fr_18.5rem]">
    <Skeleton className="h-[70dvh] wide:h-160" />
    <Skeleton className="max-xl:h-64" />
  </div>
);

export const TeamMapPage = ({ tileUrl }: { tileUrl: string | null }) => {
  const { team } = useWorkspace();
  const { filter: typed, changeFilter, display, setDisplay } = useMapAddress();
  const filter = { ...typed, q: useDebouncedValue(typed.q) };
  const data = useMapData(filter, display.roster);
  const { query } = data;

  const directoryLink = (
    <Button asChild variant="outline" size="sm">
      <Link href={paths.team(team.id, 'directory', filterAsQuery(typed))}>
        <Users aria-hidden /> View in Directory
      </Link>
    </Button>
  );

  return (
    <>
      <TeamPageTop title="Team Maps" wideActions={directoryLink} />
      <div
        aria-busy={query.isPlaceholderData}
        className="says-when-busy grid grid-cols-1 gap-3 wide:gap-4"
      >
        <MapFilters
          filter={typed}
          places={data.places}
          total={query.data?.totals.members ?? 0}
          link={directoryLink}
          onChange={changeFilter}
        />
        <Loaded query={query} errorTitle="Error Loading Map" skeleton={SKELETON}>
          {(map) => (
            <MapBoard
              map={map}
              data={data}
              filter={filter}
              tileUrl={tileUrl}
              display={display}
              onDisplay={setDisplay}
            />
          )}
        </Loaded>
        <OwnPinNotice where={typed.where} />
        <MapCredits />
      </div>
    </>
  );
};
