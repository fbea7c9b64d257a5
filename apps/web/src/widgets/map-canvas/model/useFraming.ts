import { useEffect, useEffectEvent, useRef } from 'react';

import type { Map as LeafletMap } from 'leaflet';

import type { Coordinates } from '@alumni/domain/places';

import { fitTo } from '../lib/create-map';

/** Moves the map to what each new search found, unless the page's address came with its own view. */
export const useFraming = (
  map: LeafletMap,
  search: string | null,
  found: Coordinates[],
  isAlreadyFramed: boolean,
) => {
  const skipsFraming = useRef(isAlreadyFramed);
  const frame = useEffectEvent(() => fitTo(map, found, { animate: false }));

  useEffect(() => {
    if (search === null) return;
    if (!skipsFraming.current) frame();
    skipsFraming.current = false;
  }, [search]);
};
