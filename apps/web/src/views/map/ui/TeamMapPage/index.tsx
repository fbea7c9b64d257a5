'use client';

import { Users } from 'lucide-react';

import { Button, Skeleton } from '@alumni/ui';

import { filterAsQuery } from '@/entities/members';
import { TeamPageTop, useWorkspace } from '@/entities/workspace';
import { useDebouncedValue } from '@/shared/hooks';
import { Link } from '@/shared/navigation';
import { paths } from '@/shared/routes';
import { DroppedWords, Loaded } from '@/shared/ui';
import { NearSpellings } from '@/widgets/near-spellings';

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
  const { query, map } = data;
  const dropped = map?.search.dropped ?? [];
  const spellings = filter.q.trim() !== '' && !data.isBehind && (
    <NearSpellings filter={filter} onChange={changeFilter} />
  );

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
        <MapFilters filter={typed} map={map} link={directoryLink} onChange={changeFilter} />
        <DroppedWords words={dropped} className="mb-0" />
        {dropped.length > 0 && spellings}
        <Loaded
          query={{ data: map, error: query.error, refetch: query.refetch }}
          errorTitle="Error Loading Map"
          skeleton={SKELETON}
        >
          {(shown) => (
            <MapBoard
              map={shown}
              data={data}
              filter={{ ...filter, q: shown.search.q }}
              spellings={spellings}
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
