import { Fragment } from 'react';

import {
  type Atlas,
  type AtlasName,
  type PinnedPlace,
  headcount,
  isInFrame,
  nearestCopy,
} from '@alumni/domain/map';
import { cn } from '@alumni/ui';

import type { Box } from '../../lib/boxes';
import { PANES } from '../../lib/create-map';
import { type Name, layOutNames } from '../../lib/lay-out-names';
import type { Scene } from '../../model/useLeafletMap';
import { Pin } from '../Pin';

interface PlaceNamesProps {
  scene: Scene;
  names: Atlas['names'];
  /** Largest first, which is the order in which they get room for a caption. */
  markers: (Box & { places: [PinnedPlace, ...PinnedPlace[]] })[];
  /** The points that events' stars stand on. No town's name may seem to be theirs. */
  eventPoints: Box[];
  obstacles: Box[];
}

const townOf = ({ label }: PinnedPlace) => label.replace(/( \(.*\))?,.*/, '');

const peopleAt = ({ counts, notJoined }: PinnedPlace) => headcount(counts) + notJoined;

/** A marker for several places is named only if most of its people are in one of them. */
const captionOf = ([first, ...others]: [PinnedPlace, ...PinnedPlace[]]) => {
  if (others.length === 0) return townOf(first);
  const elsewhere = others.reduce((sum, place) => sum + peopleAt(place), 0);
  return peopleAt(first) > elsewhere ? `${townOf(first)} & nearby` : null;
};

/** Names cities, states and countries wherever the markers leave room. Street tiles cover them. */
export const PlaceNames = ({ scene, names, markers, eventPoints, obstacles }: PlaceNamesProps) => {
  const { frame, zoom, map, view, pixelOf } = scene;
  const inView = (list: AtlasName[], kind: Name['kind']) =>
    list
      .filter(([, lat, long, from]) => from <= zoom && isInFrame({ lat, long }, frame))
      .map(([text, lat, long]) => ({
        text,
        kind,
        ...pixelOf({ lat, long: nearestCopy(long, (frame.west + frame.east) / 2) }),
      }));

  const captions = markers.flatMap((marker): Name | never[] => {
    const text = captionOf(marker.places);
    return text ? { text, kind: 'city', x: marker.x, y: marker.y, marker } : [];
  });
  const towns = new Set(markers.map(({ places }) => townOf(places[0])));
  const wanted = [
    ...captions,
    ...inView(names.cities, 'city').filter(({ text }) => !towns.has(text)),
    ...inView(names.areas, 'area'),
  ];

  // One pin holds them all: a pin for each would double the work of a zoom.
  const corner = { lat: frame.north, long: frame.west };
  const origin = pixelOf(corner);
  const at = ({ x, y }: Pick<Box, 'x' | 'y'>) => ({ left: x - origin.x, top: y - origin.y });

  return (
    <Pin map={map} {...corner} pane={PANES.names}>
      <div aria-hidden className="leaflet-zoom-hide *:absolute *:-translate-1/2">
        {layOutNames(wanted, { view, markers: [...markers, ...eventPoints], obstacles }).map(
          (name) => (
            <Fragment key={`${name.text} ${name.x}`}>
              {name.hasDot && <span style={at(name)} className="size-1 bg-subtle" />}
              <span
                data-name={name.text}
                style={at(name.box)}
                className={cn(
                  'whitespace-nowrap [-webkit-text-stroke:3px_var(--color-page)] [paint-order:stroke] before:content-[attr(data-name)]',
                  name.kind === 'city'
                    ? ['text-[0.6875rem]', name.hasDot ? 'font-medium text-subtle' : 'font-bold']
                    : 'font-mono text-[0.625rem] tracking-widest text-subtle uppercase',
                )}
              />
            </Fragment>
          ),
        )}
      </div>
    </Pin>
  );
};
