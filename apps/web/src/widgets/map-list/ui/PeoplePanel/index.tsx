import { type ReactNode, useState } from 'react';

import { ArrowLeft } from 'lucide-react';

import type { MapEvent } from '@alumni/domain/map';
import type { MemberFilter } from '@alumni/domain/members';
import { countOf } from '@alumni/domain/text';
import { IconButton, SearchInput } from '@alumni/ui';

import { EventSummary, MapSymbol } from '@/entities/map';
import type { MemberListRequest } from '@/entities/members';
import { useDebouncedValue } from '@/shared/hooks';
import { dynamic } from '@/shared/navigation';

import { PeopleList } from '../PeopleList';

const MissingList = dynamic(async () => (await import('../MissingList')).MissingList, {
  ssr: false,
});

interface PeoplePanelProps {
  title: string;
  subtitle: string;
  count: number;
  /** How many here are on the roster only. */
  notJoined?: number;
  request: MemberListRequest & MemberFilter;
  events: MapEvent[];
  /** For all of these people, so it is hidden while a search narrows them. */
  action?: ReactNode;
  onBack?: () => void;
}

/** Fewer people than this are quicker to read than to search. */
const WORTH_SEARCHING = 8;

/** The events and the members of one place, of a circle, or of no place. */
export const PeoplePanel = ({
  title,
  subtitle,
  count,
  notJoined = 0,
  request,
  events,
  action,
  onBack,
}: PeoplePanelProps) => {
  const [text, setText] = useState('');
  const { near, miles, place } = request;
  const q = `${request.q} ${useDebouncedValue(text)}`.trim();

  return (
    <>
      <header className="grid grid-cols-1 gap-2.5 border-b border-ink/15 px-4 py-3 max-xl:scroll-mb-[40dvh]">
        <div className="flex items-center gap-3">
          {onBack && (
            <IconButton label="Back to the list" onClick={onBack}>
              <ArrowLeft />
            </IconButton>
          )}
          <h2 tabIndex={-1} className="min-w-0 wrap-anywhere outline-none">
            <span className="block text-base leading-tight font-bold">{title}</span>{' '}
            <span className="block text-subtle">{subtitle}</span>
          </h2>
        </div>
        {(count + notJoined >= WORTH_SEARCHING || text) && (
          <SearchInput label="Search these members" value={text} onChange={setText} />
        )}
        {count > 0 && !text && action}
      </header>
      <div className="relative min-h-0 flex-1 overflow-y-auto">
        {events.length > 0 && !text && (
          // A circle is drawn to find people, so there the events start folded.
          <details
            open={request.sort !== 'distance'}
            className="border-b border-ink/15 bg-gold-bright/15"
          >
            <summary className="px-4 py-2 font-medium focus-visible:-outline-offset-4 pointer-coarse:py-3">
              <MapSymbol kind="event" className="mx-1 inline size-4 align-text-bottom" />{' '}
              {countOf(events.length, 'upcoming event')}
            </summary>
            <ul>
              {events.map((event) => (
                <li key={event.id} className="border-t border-ink/15 px-4 py-3">
                  <EventSummary event={event} />
                </li>
              ))}
            </ul>
          </details>
        )}
        {(count > 0 || notJoined === 0) && <PeopleList request={{ ...request, q }} />}
        {notJoined > 0 && <MissingList filter={{ q, near, miles, place }} />}
      </div>
    </>
  );
};
