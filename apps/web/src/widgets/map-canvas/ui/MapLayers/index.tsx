import { useEffect, useEffectEvent, useMemo } from 'react';

import {
  type MapEvent,
  type PinnedPlace,
  type Reach,
  isInFrame,
  nearestCopy,
} from '@alumni/domain/map';
import { Notice } from '@alumni/ui';

import { type Cluster, splittingZoom } from '../../lib/clusters';
import { STAR_SIZE, standStars } from '../../lib/stand-stars';
import { useAtlas } from '../../model/useAtlas';
import { useClusters } from '../../model/useClusters';
import { useFraming } from '../../model/useFraming';
import type { Scene } from '../../model/useLeafletMap';
import { useNearCircle } from '../../model/useNearCircle';
import { useStreetTiles } from '../../model/useStreetTiles';
import { EventPins } from '../EventPins';
import { MapControls } from '../MapControls';
import { MemberMarker, markerSize, tagBox } from '../MemberMarker';
import { Pin } from '../Pin';
import { PlaceNames } from '../PlaceNames';

export interface MapContent {
  places: PinnedPlace[];
  events: MapEvent[];
  reach: Reach | null;
  /** Names the search that found `places`. The map moves to them when it changes. */
  search: string | null;
  /** The address has a view of its own, which the first search or circle must not replace. */
  isSearchFramed: boolean;
  isReachFramed: boolean;
  selected: PinnedPlace | undefined;
  onSelect: (place: PinnedPlace) => void;
  tileUrl: string | null;
  onTilesReachable: (isReachable: boolean) => void;
}

interface MapLayersProps extends MapContent {
  scene: Scene;
}

const CLUSTER_RADIUS = 52;

/** Everything that lies on the map, from the outlines up. */
export const MapLayers = ({ scene, places, events, selected, ...props }: MapLayersProps) => {
  const { map } = scene;
  const atlas = useAtlas(map);
  useStreetTiles(map, props.tileUrl, props.onTilesReachable);
  useNearCircle(map, props.reach, props.isReachFramed);
  useFraming(map, props.search, places, props.isSearchFramed);

  const pinnedEvents = useMemo(
    () =>
      events.flatMap((event) =>
        event.place ? [{ ...event, lat: event.place.lat, long: event.place.long }] : [],
      ),
    [events],
  );
  const memberClusters = useClusters(scene, places, CLUSTER_RADIUS);
  const eventClusters = useClusters(scene, pinnedEvents, STAR_SIZE);

  const markers = memberClusters.map((cluster) => ({
    ...scene.pixelOf(cluster),
    ...markerSize(cluster.items),
    places: cluster.items,
  }));
  const stars = standStars(
    eventClusters.map((cluster) => ({ ...cluster, ...scene.pixelOf(cluster) })),
    markers,
  );

  const bringIntoView = useEffectEvent(() => {
    if (selected && !isInFrame(selected, scene.frame))
      map.panTo([selected.lat, nearestCopy(selected.long, map.getCenter().lng)]);
  });
  useEffect(() => bringIntoView(), [selected?.id]);

  const open = ({ items, lat, long }: Cluster<PinnedPlace>) => {
    const zoom = splittingZoom(items, CLUSTER_RADIUS, scene.zoom);
    return zoom === null ? props.onSelect(items[0]) : map.setView([lat, long], zoom);
  };

  return (
    <>
      {atlas.data && (
        <PlaceNames
          scene={scene}
          names={atlas.data.names}
          markers={markers}
          eventPoints={stars.map(({ x, y }) => ({ x, y, width: 4, height: 4 }))}
          obstacles={[...stars.map(({ box }) => box), ...markers.flatMap(tagBox)]}
        />
      )}
      {memberClusters.map((cluster) => {
        const { key, lat, long, items } = cluster;
        const isSelected = items.some(({ id }) => id === selected?.id);
        return (
          <Pin key={key} map={map} lat={lat} long={long} onClick={() => open(cluster)}>
            <MemberMarker places={items} isSelected={isSelected} />
          </Pin>
        );
      })}
      <EventPins map={map} clusters={stars} />
      <MapControls scene={scene} team={places} />
      {atlas.isError && (
        <Notice tone="danger" className="absolute top-2 right-16 left-2 z-1000">
          The map&apos;s outlines could not be loaded.{' '}
          <button type="button" className="text-link" onClick={() => atlas.refetch()}>
            Retry
          </button>
        </Notice>
      )}
    </>
  );
};
