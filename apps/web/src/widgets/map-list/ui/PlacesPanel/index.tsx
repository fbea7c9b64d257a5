import { useState } from 'react';

import { type Frame, isInFrame } from '@alumni/domain/map';
import { countOf } from '@alumni/domain/text';
import { Button, EmptyState, FilterCheckbox } from '@alumni/ui';

import { useDrawLimit } from '@/shared/navigation';

import type { Stop } from '../../lib/list-stops';
import { PlaceLine } from '../PlaceLine';

interface PlacesPanelProps {
  stops: Stop[];
  frame: Frame | null;
  onOpen: (placeId: number) => void;
}

const AT_A_TIME = 20;

/** The places in view, most members first. */
export const PlacesPanel = ({ stops, frame, onOpen }: PlacesPanelProps) => {
  const [followsMap, setFollowsMap] = useState(true);
  const [shown, setShown] = useState(AT_A_TIME);
  // The map comes first.
  const limit = useDrawLimit(0);
  const listed = followsMap && frame ? stops.filter((stop) => isInFrame(stop, frame)) : stops;
  const outside = stops.length - listed.length;

  return (
    <>
      <header className="border-b border-ink/15 px-4 pt-3 pb-1.5">
        <h2 aria-live="polite" className="text-base font-bold">
          {outside > 0 && `${listed.length.toLocaleString('en-US')} of `}
          {countOf(stops.length, 'Place')}
        </h2>
        <FilterCheckbox checked={followsMap} onChange={setFollowsMap}>
          Only places in view
        </FilterCheckbox>
      </header>
      <div className="relative min-h-0 flex-1 overflow-y-auto">
        {listed.length > 0 ? (
          <ol aria-label="Places, most members first" className="divide-y divide-ink/10">
            {listed.slice(0, Math.min(shown, limit)).map((stop) => (
              <li key={stop.id}>
                <PlaceLine stop={stop} onOpen={() => onOpen(stop.id)} />
              </li>
            ))}
          </ol>
        ) : (
          <EmptyState className="m-4 px-4 py-8">
            {outside > 0
              ? 'Nobody is in this part of the map. Zoom out, or choose Fit to team.'
              : 'Nobody to show on the map. Try another search or filter.'}
          </EmptyState>
        )}
        {listed.length > shown && limit > 0 && (
          <div className="p-4 text-center">
            <Button variant="outline" onClick={() => setShown(shown * 2)}>
              Show more places
            </Button>
          </div>
        )}
      </div>
    </>
  );
};
