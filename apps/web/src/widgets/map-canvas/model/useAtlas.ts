import { useEffect } from 'react';

import { useQuery } from '@tanstack/react-query';
import type { Map as LeafletMap } from 'leaflet';

import type { Atlas } from '@alumni/domain/map';

import { fetchJson } from '@/shared/api';

import { PANES } from '../lib/create-map';
import { OutlineLayer } from '../lib/outline-layer';

/** The build gives the file a name made from its content, so browsers keep it for good. */
const ATLAS_URL = new URL('../lib/atlas.json', import.meta.url);

/** Loads the bundled base map, and draws its outlines. */
export const useAtlas = (map: LeafletMap) => {
  const atlas = useQuery({
    queryKey: ['atlas'],
    queryFn: () => fetchJson(ATLAS_URL.pathname) as Promise<Atlas>,
    staleTime: 'static',
  });

  const outlines = atlas.data?.outlines;
  useEffect(() => {
    if (!outlines) return;
    const layer = new OutlineLayer(outlines, PANES.outlines).addTo(map);
    return () => void layer.remove();
  }, [map, outlines]);

  return atlas;
};
