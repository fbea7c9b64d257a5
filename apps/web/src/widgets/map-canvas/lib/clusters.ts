import Supercluster from 'supercluster';

import { type Frame, MAX_ZOOM, nearestCopy } from '@alumni/domain/map';
import type { Coordinates } from '@alumni/domain/places';

export interface Cluster<Item> extends Coordinates {
  key: string;
  /** In the order they were given. */
  items: [Item, ...Item[]];
}

const WORLD: Frame = { west: -180, south: -90, east: 180, north: 90 };

/** Groups the items that lie within `radius` pixels of each other at one zoom, for any view. */
export const clusterIndex = <Item extends Coordinates>(
  items: readonly Item[],
  radius: number,
  zoom: number,
) => {
  // A pinch may stand between two zooms.
  const level = Math.floor(zoom);
  const index = new Supercluster<{ rank: number }, object>({
    radius,
    extent: 256,
    minZoom: level,
    maxZoom: level,
  }).load(
    items.map(({ lat, long }, rank) => ({
      type: 'Feature',
      properties: { rank },
      geometry: { type: 'Point', coordinates: [long, lat] },
    })),
  );

  return ({ west, south, east, north }: Frame): Cluster<Item>[] =>
    index
      .getClusters([west, south, east, north], level)
      .flatMap<Cluster<Item>>((feature) => {
        const id = 'cluster_id' in feature.properties ? feature.properties.cluster_id : null;
        const leaves = id === null ? [feature] : index.getLeaves(id, Infinity);
        const ranks = leaves
          .flatMap(({ properties }) => ('rank' in properties ? [properties.rank] : []))
          .sort((a, b) => a - b);
        const [first, ...rest] = ranks.flatMap((rank) => items[rank] ?? []);
        if (!first) return [];

        const [long = 0, lat = 0] = feature.geometry.coordinates;
        return {
          key: String(ranks[0]),
          items: [first, ...rest],
          lat,
          long: nearestCopy(long, (west + east) / 2),
        };
      })
      .sort((a, b) => Number(a.key) - Number(b.key));
};

/** The first zoom past this one at which a cluster's items come apart; null when they never do. */
export const splittingZoom = (
  items: readonly Coordinates[],
  radius: number,
  zoom: number,
): number | null => {
  for (let closer = Math.floor(zoom) + 1; closer <= MAX_ZOOM; closer++)
    if (clusterIndex(items, radius, closer)(WORLD).length > 1) return closer;
  return null;
};
