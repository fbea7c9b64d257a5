import { useMemo } from 'react';

import type { Coordinates } from '@alumni/domain/places';

import { clusterIndex } from '../lib/clusters';
import type { Scene } from './useLeafletMap';

/** How much is drawn beyond each edge, as a share of the view, so that a drag uncovers markers. */
const MARGIN = 0.1;

export const useClusters = <Item extends Coordinates>(
  { frame, zoom }: Scene,
  items: readonly Item[],
  radius: number,
) => {
  const clustersIn = useMemo(() => clusterIndex(items, radius, zoom), [items, radius, zoom]);
  return useMemo(() => {
    const { west, south, east, north } = frame;
    const [across, down] = [(east - west) * MARGIN, (north - south) * MARGIN];
    return clustersIn({
      west: west - across,
      south: south - down,
      east: east + across,
      north: north + down,
    });
  }, [clustersIn, frame]);
};
