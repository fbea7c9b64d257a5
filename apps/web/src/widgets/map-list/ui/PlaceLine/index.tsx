import { countOfType, headcount, typesIn } from '@alumni/domain/map';
import { countOf } from '@alumni/domain/text';

import { MapSymbol } from '@/entities/map';

import type { Stop } from '../../lib/list-stops';

export const PlaceLine = ({ stop, onOpen }: { stop: Stop; onOpen: () => void }) => {
  const { id, label, counts, notJoined, events } = stop;
  const total = headcount(counts);

  return (
    <button
      type="button"
      data-opens={id}
      className="flex w-full items-center gap-3 px-4 py-2 text-left hover:bg-hover focus-visible:-outline-offset-4"
      onClick={onOpen}
    >
      <span className="min-w-0 flex-1">
        <span className="block font-bold wrap-anywhere">{label}</span>{' '}
        <span className="flex flex-wrap gap-x-2 text-xs leading-5 text-subtle *:flex *:items-center *:gap-1">
          {typesIn(counts).map((type) => (
            <span key={type}>
              <MapSymbol kind={type} className="size-2.5" /> {countOfType(counts[type], type)}{' '}
            </span>
          ))}
          {notJoined > 0 && (
            <span>
              <MapSymbol kind="notJoined" className="size-3" /> {notJoined} not joined yet{' '}
            </span>
          )}
          {events.length > 0 && (
            <span>
              <MapSymbol kind="event" className="size-3" /> {countOf(events.length, 'event')}
            </span>
          )}
        </span>
      </span>{' '}
      {total > 0 && (
        <span className="font-mono text-base font-bold">
          {total} <span className="sr-only">in all</span>
        </span>
      )}
    </button>
  );
};
