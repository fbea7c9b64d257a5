import {
  type PinnedPlace,
  addCounts,
  countNotJoined,
  describeMix,
  headcount,
  typesIn,
} from '@alumni/domain/map';
import { countOf } from '@alumni/domain/text';
import { cn } from '@alumni/ui';

import { MapSymbol } from '@/entities/map';

import type { Box } from '../../lib/boxes';
import type { Cluster } from '../../lib/clusters';

interface MemberMarkerProps {
  places: Cluster<PinnedPlace>['items'];
  isSelected: boolean;
}

const BARS = { student: 'bg-student', alumni: 'bg-alumni', coach: 'bg-coach' };

/** The room that a marker takes, in pixels. */
export const markerSize = (places: MemberMarkerProps['places']) =>
  // Places with members come first, so if the first has none, none has.
  headcount(places[0].counts) === 0 ||
  (places.length === 1 && typesIn(places[0].counts).length === 1)
    ? { width: 26, height: 26 }
    : { width: 40, height: 36 };

/** The room taken by the tag on a marker's corner, if it has one. */
export const tagBox = ({
  places,
  x,
  y,
  width,
  height,
}: Box & Pick<MemberMarkerProps, 'places'>): Box[] =>
  headcount(places[0].counts) > 0 && countNotJoined(places) > 0
    ? [{ x: x + width / 2 + 4, y: y - height / 2, width: 24, height: 16 }]
    : [];

/**
 * One kind of member in one place takes that kind's shape. Anything else is a card with a bar of
 * the mix, and the card of several places has a stack's shadow. Those who have not joined are
 * counted apart, inside a dashed line.
 */
export const MemberMarker = ({ places, isSelected }: MemberMarkerProps) => {
  const counts = places.map((place) => place.counts).reduce(addCounts);
  const types = typesIn(counts);
  const total = headcount(counts);
  const others = places.length > 1 ? ` and ${countOf(places.length - 1, 'place')} nearby` : '';
  const notJoined = countNotJoined(places);
  const mix = [describeMix(counts), notJoined > 0 && `${notJoined} not joined yet`];
  const label = `${places[0].label}${others}: ${mix.filter(Boolean).join(', ')}`;
  const onlyType = places.length === 1 && types.length === 1 ? types[0] : undefined;
  const shape = total === 0 ? 'notJoined' : onlyType;
  const shown = total || notJoined;

  return (
    // The list beside the map serves the keyboard, which saves tabbing through every marker.
    <button
      type="button"
      tabIndex={-1}
      aria-label={label}
      aria-current={isSelected || undefined}
      title={label}
      className={cn(
        'absolute -translate-1/2 font-mono text-xs leading-none font-bold hover:scale-110 pointer-coarse:before:absolute pointer-coarse:before:-inset-2',
        isSelected && 'outline-3 outline-offset-2 outline-ink',
      )}
    >
      {shape ? (
        <span
          className={cn(
            'relative grid size-7 place-items-center',
            total > 0 ? 'text-page' : 'text-subtle',
          )}
        >
          <MapSymbol kind={shape} className="absolute size-full" />
          <span className={cn('relative', shown > 99 && 'text-[0.625rem]')}>{shown}</span>
        </span>
      ) : (
        <span
          className={cn(
            'block min-w-9 frame text-ink',
            places.length > 1 && 'shadow-[2px_2px_0_0_#000]',
          )}
        >
          <span className="block px-1 pt-[3px]">{total}</span>
          <span className="flex justify-center gap-0.5 p-0.5">
            {types.map((type) => (
              <MapSymbol key={type} kind={type} className="size-2 stroke-none" />
            ))}
          </span>
          <span className="flex h-1 gap-px">
            {types.map((type) => (
              <span
                key={type}
                style={{ flexGrow: counts[type] }}
                className={cn('basis-0.5', BARS[type])}
              />
            ))}
          </span>
        </span>
      )}
      {total > 0 && notJoined > 0 && (
        <span className="absolute -top-2 left-full -ml-2 border border-dashed bg-page px-0.5 py-px text-[0.625rem] text-subtle">
          +{notJoined}
        </span>
      )}
    </button>
  );
};
