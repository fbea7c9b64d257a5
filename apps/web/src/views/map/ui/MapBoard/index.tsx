import { type ReactNode, useMemo, useState } from 'react';

import { useQuery } from '@tanstack/react-query';

import { type Frame, type MapView, type TeamMap, countNotJoined } from '@alumni/domain/map';
import type { MemberFilter } from '@alumni/domain/members';
import { Card, FilterCheckbox, Skeleton } from '@alumni/ui';

import { placesQuery } from '@/entities/places';
import { dynamic } from '@/shared/navigation';
import type * as Canvas from '@/widgets/map-canvas';
import { MapList, type Opened } from '@/widgets/map-list';

import type { MapData } from '../../model/useMapData';
import { TileCredit } from '../MapCredits';
import { MapLegend } from '../MapLegend';
import { MapTotals } from '../MapTotals';
import { NothingFound } from '../NothingFound';

// `require` makes Leaflet part of the page's script, which is fetched ahead, yet never runs it on
// the server. With `import()` its 53 KB, 0.4 s on a slow line, would follow the page.
const MapCanvas = dynamic(
  // eslint-disable-next-line @typescript-eslint/no-require-imports
  () => Promise.resolve((require('@/widgets/map-canvas') as typeof Canvas).MapCanvas),
  { ssr: false, loading: () => <Skeleton className="size-full" /> },
);
// It is always shown, so it can be ready when the rest of the page is drawn.
if (typeof window !== 'undefined') MapCanvas.preload();

interface Display {
  at: MapView | null;
  events: boolean;
  roster: boolean;
  open: Opened | null;
}

interface MapBoardProps {
  map: TeamMap;
  data: MapData;
  filter: MemberFilter;
  /** Offered when the search finds nobody. */
  spellings: ReactNode;
  tileUrl: string | null;
  display: Display;
  onDisplay: (change: Partial<Display>, options?: { history: 'push' }) => unknown;
}

/** The map and its list, in one frame. */
export const MapBoard = ({
  map,
  data,
  filter,
  spellings,
  tileUrl,
  display,
  onDisplay,
}: MapBoardProps) => {
  const [frame, setFrame] = useState<Frame | null>(null);
  const [areTilesReachable, setAreTilesReachable] = useState(true);
  const { places } = data;
  const { near, miles } = filter;
  const centre = useQuery({ ...placesQuery({ id: near }), enabled: near !== null }).data?.items[0];
  const reach = centre ? { ...centre, miles } : null;
  const events = useMemo(() => (display.events ? map.events : []), [display.events, map.events]);
  const open = (opened: Opened | null) => onDisplay({ open: opened }, { history: 'push' });
  const hasTiles = tileUrl !== null && areTilesReachable;

  return (
    <Card
      shadow
      className="grid grid-cols-1 max-sm:-mx-4 max-sm:border-x-0 max-sm:shadow-none xl:grid-cols-[minmax(0,1fr)_18.5rem]"
    >
      <div className="col-span-full flex flex-wrap items-center justify-between gap-x-6 inverse px-4 py-1 wide:py-2">
        <MapTotals totals={map.totals} />
        <p className="text-subtle max-wide:hidden">Zoom in/use filter to explore your team!</p>
      </div>
      <div>
        {/* On a narrow screen, all that the bars and the search leave of the first screen. */}
        <div className="relative h-[max(60dvh,100dvh-9.75rem-var(--spacing-dock))] wide:h-150">
          <MapCanvas
            places={places}
            search={data.search}
            isSearchFramed={display.at !== null && data.hasSearch}
            events={events}
            reach={reach}
            isReachFramed={display.at !== null && near !== null}
            selected={places.find(({ id }) => id === display.open)}
            onSelect={({ id }) => open(id)}
            view={display.at}
            onView={(at) => onDisplay({ at })}
            onFrame={setFrame}
            tileUrl={tileUrl}
            onTilesReachable={setAreTilesReachable}
          />
          <div role="status">
            {data.isFiltered && !data.isBehind && places.length === 0 && (
              <NothingFound q={filter.q} matches={map.totals.members} spellings={spellings} />
            )}
          </div>
          {hasTiles && <TileCredit />}
        </div>
        <div className="flex flex-wrap items-center gap-x-6 border-t-2 px-4 py-2">
          <MapLegend where={filter.where} hasRoster={countNotJoined(places) > 0} />
          {data.mayHaveRoster && (
            <FilterCheckbox
              checked={display.roster}
              onChange={(show) => onDisplay({ roster: show })}
            >
              Show who has not joined
            </FilterCheckbox>
          )}
          <FilterCheckbox checked={display.events} onChange={(show) => onDisplay({ events: show })}>
            Show upcoming events
          </FilterCheckbox>
          {data.retryRoster && (
            <p role="alert" className="w-full text-danger">
              Those not joined yet could not be loaded.{' '}
              <button type="button" className="text-link" onClick={() => data.retryRoster?.()}>
                Retry
              </button>
            </p>
          )}
          <p className="w-full text-subtle not-pointer-coarse:hidden">
            Use two fingers to move the map.
          </p>
          <p role="status" className="w-full text-subtle">
            {!hasTiles &&
              `The street map ${tileUrl ? 'cannot be reached' : 'is turned off'}. The outline map and the list show the same places.`}
          </p>
        </div>
      </div>
      <MapList
        className="max-xl:border-t-2 xl:border-l-2"
        map={map}
        places={places}
        events={events}
        filter={filter}
        frame={frame}
        reach={reach}
        opened={display.open}
        onOpen={open}
      />
    </Card>
  );
};
