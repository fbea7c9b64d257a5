import { createParser, parseAsBoolean, parseAsInteger, useQueryStates } from 'nuqs';

import { formatView, parseView } from '@alumni/domain/map';
import type { MemberFilter } from '@alumni/domain/members';

import { memberFilterParsers } from '@/entities/members';
import type { Opened } from '@/widgets/map-list';

const displayParsers = {
  at: createParser({
    parse: parseView,
    serialize: formatView,
    eq: (a, b) => formatView(a) === formatView(b),
  }),
  events: parseAsBoolean.withDefault(true),
  roster: parseAsBoolean.withDefault(true),
  open: createParser<Opened>({
    parse: (text) => (text === 'unpinned' ? text : parseAsInteger.parse(text)),
    serialize: String,
  }),
};

/** All of the page's state, in its address. Back undoes a choice, but not each drag or keystroke. */
export const useMapAddress = () => {
  const [filter, setFilter] = useQueryStates(memberFilterParsers, { history: 'push' });
  const [display, setDisplay] = useQueryStates(displayParsers);

  const changeFilter = (change: Partial<MemberFilter>) => {
    void setFilter(change, { history: change.q && filter.q ? 'replace' : 'push' });
    // A new search or circle is about the whole team, and one place's list would hide its results.
    if ('near' in change || 'q' in change) void setDisplay({ open: null });
  };
  return { filter, changeFilter, display, setDisplay };
};
