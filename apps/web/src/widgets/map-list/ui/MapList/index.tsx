'use client';

import { useMemo } from 'react';

import {
  type Frame,
  type MapEvent,
  type PinnedPlace,
  type Reach,
  type TeamMap,
  countNotJoined,
  headcount,
} from '@alumni/domain/map';
import type { MemberFilter } from '@alumni/domain/members';
import { can } from '@alumni/domain/permissions';
import { milesBetween } from '@alumni/domain/places';
import { countOf } from '@alumni/domain/text';
import { cn } from '@alumni/ui';

import { useWorkspace } from '@/entities/workspace';
import { WriteToGroupButton } from '@/widgets/announcement-form';

import { listStops } from '../../lib/list-stops';
import { useFocusOnOpen } from '../../model/useFocusOnOpen';
import { OffMapNote } from '../OffMapNote';
import { PeoplePanel } from '../PeoplePanel';
import { PlacesPanel } from '../PlacesPanel';

/** A place's id, or those who have no pin. */
export type Opened = number | 'unpinned';

interface MapListProps {
  map: TeamMap;
  places: PinnedPlace[];
  events: MapEvent[];
  filter: MemberFilter;
  /** What the map shows; null until it has loaded. */
  frame: Frame | null;
  reach: Reach | null;
  opened: Opened | null;
  onOpen: (opened: Opened | null) => void;
  className?: string;
}

const membersOf = (count: number) => countOf(count, 'Member');

/** Everything on the map, and everyone who is not, as lists. */
export const MapList = ({
  map,
  places,
  events,
  filter,
  frame,
  reach,
  opened,
  ...props
}: MapListProps) => {
  const { me } = useWorkspace();
  const panel = useFocusOnOpen(opened);
  const stops = useMemo(() => listStops(places, events), [places, events]);
  const unpinnedEvents = events.filter(({ place }) => !place);
  const close = () => props.onOpen(null);

  const chosen = stops.find(({ id }) => id === opened);
  // Neighbours can round to the same point, and then they share a marker.
  const here = stops.filter(({ lat, long }) => lat === chosen?.lat && long === chosen.long);
  const hereCount = here.reduce((sum, { counts }) => sum + headcount(counts), 0);

  const detail =
    opened === 'unpinned' ? (
      <PeoplePanel
        key={opened}
        title={`${membersOf(map.unplaced)} without a Pin`}
        subtitle="No single town matches what is in their profiles."
        count={map.unplaced}
        request={{ ...filter, unplaced: true }}
        events={unpinnedEvents}
        onBack={close}
      />
    ) : (
      chosen && (
        <PeoplePanel
          key={opened}
          title={hereCount > 0 ? `${membersOf(hereCount)} in this Area` : 'No Members Here Yet'}
          subtitle={here.map(({ label }) => label).join(' and ')}
          count={hereCount}
          notJoined={countNotJoined(here)}
          request={{ ...filter, place: here.map(({ id }) => id) }}
          events={here.flatMap((stop) => stop.events)}
          onBack={close}
        />
      )
    );

  return (
    <section ref={panel} aria-label="Map as a list" className={cn('relative', props.className)}>
      <div className="flex flex-col xl:absolute xl:inset-0">
        {detail && (
          <div data-opened className="contents">
            {detail}
          </div>
        )}
        {/* Kept while something is open, so that going back finds the list as it was left. */}
        <div className={detail ? 'hidden' : 'contents'}>
          {reach ? (
            <PeoplePanel
              title={`${membersOf(map.totals.members)} within ${reach.miles} Miles`}
              subtitle={`Closest to ${reach.label} first`}
              count={map.totals.members}
              notJoined={countNotJoined(places)}
              request={{ ...filter, sort: 'distance' }}
              action={
                can(me, 'members.manage') && (
                  <WriteToGroupButton
                    size="sm"
                    group={{ filter, placeLabels: { [reach.id]: reach.label } }}
                  />
                )
              }
              events={events.filter(
                ({ place }) => place && milesBetween(place, reach) <= reach.miles,
              )}
            />
          ) : (
            <>
              <PlacesPanel stops={stops} frame={frame} onOpen={props.onOpen} />
              <OffMapNote
                map={map}
                eventCount={unpinnedEvents.length}
                onOpen={() => props.onOpen('unpinned')}
              />
            </>
          )}
        </div>
      </div>
    </section>
  );
};
