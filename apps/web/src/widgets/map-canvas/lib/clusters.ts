import Supercluster from 'supercluster';

import { type Frame, MAX_ZOOM, nearestCopy } from '@alumni/domain/map';
import type { Coordinates } from '@alumni/domain/places';

export interface Cluster<Item> extends Coordinates {
  key: string;
  /** In the order they were given. */
  items: [Item, ...Item[]];
  /** The zoom at which it comes apart; null when it never does. */
  splitsAt: number | null;
}

/** Groups the items that would lie within `radius` pixels of each other, for any view. */
export const clusterIndex = <Item extends Coordinates>(items: readonly Item[], radius: number) => {
  const index = new Supercluster<{ rank: number }, object>({
    radius,
    extent: 256,
    maxZoom: MAX_ZOOM,
  }).load(
    items.map(({ lat, long }, rank) => ({
      type: 'Feature',
      properties: { rank },
      geometry: { type: 'Point', coordinates: [long, lat] },
    })),
  );

  return ({ west, south, east, north }: Frame, zoom: number): Cluster<Item>[] =>
    index
      .getClusters([west, south, east, north], zoom)
      .flatMap<Cluster<Item>>((feature) => {
        const id = 'cluster_id' in feature.properties ? feature.properties.cluster_id : null;
        const leaves = id === null ? [feature] : index.getLeaves(id, Infinity);
        const ranks = leaves
          .flatMap(({ properties }) => ('rank' in properties ? [properties.rank] : []))
          .sort((a, b) => a - b);
        const [first, ...rest] = ranks.flatMap((rank) => items[rank] ?? []);
        if (!first) return [];

        const [long = 0, lat = 0] = feature.geometry.coordinates;
        const splitsAt = id === null ? Infinity : index.getClusterExpansionZoom(id);
        return {
          key: String(ranks[0]),
          items: [first, ...rest],
          lat,
          long: nearestCopy(long, (west + east) / 2),
          splitsAt: splitsAt > MAX_ZOOM ? null : splitsAt,
        };
      })
      .sort((a, b) => Number(a.key) - Number(b.key));
};
