import { useMemo, useState } from 'react';

import { useQuery } from '@tanstack/react-query';

import type { Frame, MapView, TeamMap } from '@alumni/domain/map';
import type { MemberFilter } from '@alumni/domain/members';
import { Card, Checkbox, Skeleton } from '@alumni/ui';

import { placesQuery } from '@/entities/places';
import { dynamic } from '@/shared/navigation';
import { MapList, type Opened } from '@/widgets/map-list';

import { MapCredits, TileCredit } from '../MapCredits';
import { MapLegend } from '../MapLegend';
import { MapTotals } from '../MapTotals';

const MapCanvas = dynamic(async () => (await import('@/widgets/map-canvas')).MapCanvas, {
  ssr: false,
  loading: () => <Skeleton className="size-full" />,
});

interface Display {
  at: MapView | null;
  events: boolean;
  open: Opened | null;
}

interface MapBoardProps {
  map: TeamMap;
  filter: MemberFilter;
  tileUrl: string | null;
  display: Display;
  onDisplay: (change: Partial<Display>, options?: { history: 'push' }) => unknown;
}

/** The map and its list, in one frame. */
export const MapBoard = ({ map, filter, tileUrl, display, onDisplay }: MapBoardProps) => {
  const [frame, setFrame] = useState<Frame | null>(null);
  const [areTilesReachable, setAreTilesReachable] = useState(true);
  const { near, miles } = filter;
  const centre = useQuery({ ...placesQuery({ id: near }), enabled: near !== null }).data?.items[0];
  const reach = centre ? { ...centre, miles } : null;
  const events = useMemo(() => (display.events ? map.events : []), [display.events, map.events]);
  const open = (opened: Opened | null) => onDisplay({ open: opened }, { history: 'push' });
  const hasTiles = tileUrl !== null && areTilesReachable;

  return (
    <>
      <Card shadow className="grid grid-cols-1 xl:grid-cols-[minmax(0,1fr)_18.5rem]">
        <div className="col-span-full flex min-h-10 flex-wrap items-center justify-between gap-x-6 inverse px-4 py-2">
          <MapTotals totals={map.totals} />
          <p className="text-subtle max-sm:mt-1.5 max-sm:w-full max-sm:text-center">
            Zoom in/use filter to explore your team!
          </p>
        </div>
        <div>
          <div className="relative h-87.5 wide:h-150">
            <MapCanvas
              places={map.places}
              events={events}
              reach={reach}
              isReachFramed={display.at !== null && near !== null}
              selected={map.places.find(({ id }) => id === display.open)}
              onSelect={({ id }) => open(id)}
              view={display.at}
              onView={(at) => onDisplay({ at })}
              onFrame={setFrame}
              tileUrl={tileUrl}
              onTilesReachable={setAreTilesReachable}
            />
            {hasTiles && <TileCredit />}
          </div>
          <div className="flex flex-wrap items-center justify-between gap-x-4 border-t-2 px-4 py-2">
            <MapLegend where={filter.where} />
            <Checkbox checked={display.events} onChange={(show) => onDisplay({ events: show })}>
              Show upcoming events
            </Checkbox>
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
          events={events}
          filter={filter}
          frame={frame}
          reach={reach}
          opened={display.open}
          onOpen={open}
        />
      </Card>
      <MapCredits />
    </>
  );
};
