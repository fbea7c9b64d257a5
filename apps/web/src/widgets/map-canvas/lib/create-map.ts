import { type FitBoundsOptions, type LatLngBoundsLiteral, Map as LeafletMap } from 'leaflet';

import { type Frame, MAX_LATITUDE, MAX_ZOOM, type MapView, frameAround } from '@alumni/domain/map';
import type { Coordinates } from '@alumni/domain/places';

/** Both lie under the street tiles, whose pane is at 200. */
export const PANES = { outlines: 'outlines', names: 'names' };

/** The page scrolls past the map: a finger never drags it, and the wheel zooms only after a click. */
const yieldToPageScrolling = (map: LeafletMap) => {
  const container = map.getContainer();
  const listening = new AbortController();
  const options = { capture: true, signal: listening.signal };
  container.addEventListener(
    'pointerdown',
    ({ pointerType }) => {
      if (pointerType === 'touch') return void map.dragging.disable();
      map.dragging.enable();
      map.scrollWheelZoom.enable();
    },
    options,
  );
  container.addEventListener('pointerleave', () => map.scrollWheelZoom.disable(), {
    signal: listening.signal,
  });
  map.on('unload', () => listening.abort());
};

export const createMap = (container: HTMLElement, { lat, long, zoom }: MapView) => {
  const animate = !matchMedia('(prefers-reduced-motion: reduce)').matches;
  const map = new LeafletMap(container, {
    center: [lat, long],
    zoom,
    // The lowest zoom is the first that can show a team spread around the globe.
    minZoom: container.clientWidth < 600 ? 0 : 1,
    maxZoom: MAX_ZOOM,
    zoomControl: false,
    attributionControl: false,
    scrollWheelZoom: false,
    zoomAnimation: animate,
    fadeAnimation: animate,
    inertia: animate,
  });
  map.createPane(PANES.outlines).style.zIndex = '100';
  map.createPane(PANES.names).style.zIndex = '150';
  yieldToPageScrolling(map);
  return map;
};

/** Leaflet throws if a map is removed during a zoom, so the function this gives lets one finish. */
export const removerOf = (map: LeafletMap) => {
  let isZooming = false;
  map.on('zoomanim', () => (isZooming = true)).on('zoomend', () => (isZooming = false));
  return () => (isZooming ? map.once('moveend', () => map.remove()) : map.remove());
};

const onMap = (lat: number) => Math.max(-MAX_LATITUDE, Math.min(MAX_LATITUDE, lat));

const toBounds = ({ west, south, east, north }: Frame): LatLngBoundsLiteral => [
  [onMap(south), west],
  [onMap(north), east],
];

/** People in one town are shown with its surroundings. */
const CLOSEST_FIT = 8;

export const fitTo = (map: LeafletMap, points: Coordinates[], options?: FitBoundsOptions) => {
  const frame = frameAround(points);
  if (frame)
    map.fitBounds(toBounds(frame), { padding: [36, 36], maxZoom: CLOSEST_FIT, ...options });
};
