'use client';

import { parseAsStringLiteral, useQueryState, useQueryStates } from 'nuqs';

import { FIRST_WITH_MATCHES, MEMBER_TYPES } from '@alumni/domain/members';
import { SEARCH_MAX_LENGTH } from '@alumni/domain/search';
import { countOf } from '@alumni/domain/text';
import { Button, Chip, EmptyState, SearchInput, Tabs } from '@alumni/ui';

import { TeamPageTop } from '@/entities/workspace';
import { DroppedWords } from '@/shared/ui';
import { FilterSheet } from '@/widgets/filter-sheet';
import { InviteButton } from '@/widgets/invites';
import { FilterBar, activeFilters } from '@/widgets/member-filters';
import { NearSpellings } from '@/widgets/near-spellings';

import {
  type DirectoryAddress,
  clearedTo,
  directoryParsers,
  listRequest,
  sortsFor,
  withSearch,
} from '../../model/directory-address';
import { TAB_LABELS } from '../../model/tabs';
import { useDirectoryList } from '../../model/useDirectoryList';
import { DirectoryActions } from '../DirectoryActions';
import { DirectoryResults } from '../DirectoryResults';
import { MissingTeammatesLink } from '../MissingTeammatesLink';
import { RosterSearchLink } from '../RosterSearchLink';
import { SortToggle } from '../SortToggle';
import { ViewToggle } from '../ViewToggle';

export const DirectoryPage = () => {
  const [address, setAddress] = useQueryStates(directoryParsers, { history: 'push' });
  const [view, setView] = useQueryState('view', parseAsStringLiteral(['list']));
  const isList = view === 'list';
  const results = useDirectoryList(address);
  const { list, isBehind } = results;
  const change = (next: Partial<DirectoryAddress>) => void setAddress(next);

  const page = list?.pages[0];
  const request = listRequest(address);
  const type =
    request.type === FIRST_WITH_MATCHES ? (page?.items[0]?.type ?? 'student') : request.type;
  const filter = { ...request, type };
  // What is on screen: the filter without the words that the search had to drop.
  const shown = { ...filter, q: page?.search.q ?? filter.q };
  const chips = activeFilters(filter, page);
  const everyone = page && page.counts.student + page.counts.alumni + page.counts.coach;
  const isAlone =
    everyone === 1 && page?.total === 1 && !list?.q && chips.length === 0 && !isBehind;
  const found = countOf(page?.counts[type] ?? 0, 'person', 'people');

  // These are on the page when it is wide, and in the filter sheet when it is narrow.
  const actions = (
    <DirectoryActions address={address} result={shown} page={isBehind ? undefined : page} />
  );
  const filterBar = <FilterBar filter={shown} onChange={change} />;
  const sortToggle = (
    <SortToggle
      sort={filter.sort}
      sorts={sortsFor(address)}
      onChange={(sort) => change({ sort, type })}
    />
  );

  return (
    <>
      <TeamPageTop title="Live Directory" wideActions={actions} />
      <div className="flex gap-2">
        <SearchInput
          label="Search by just about anything"
          aria-describedby="search-examples"
          value={address.q}
          maxLength={SEARCH_MAX_LENGTH}
          className="flex-1 [&_input]:border-2 [&_input]:text-base [&_input]:text-ellipsis wide:[&_input]:min-h-12"
          // One step of history for a whole search, not one for each letter.
          onChange={(q) =>
            void setAddress(
              withSearch(address, q, {
                openTab: type,
                hasFilters: activeFilters(filter).length > 0,
              }),
              {
                history: q && address.q ? 'replace' : 'push',
              },
            )
          }
        />
        <FilterSheet activeCount={chips.length} doneLabel={`Show ${found}`}>
          {filterBar}
          <div className="flex border-t border-ink/15 pt-2">{sortToggle}</div>
          <div className="flex flex-wrap gap-2 *:grow">{actions}</div>
        </FilterSheet>
        <ViewToggle isList={isList} onChange={(asList) => void setView(asList ? 'list' : null)} />
      </div>
      <p id="search-examples" className="mt-1.5 text-subtle max-wide:hidden">
        Try a name, <b className="font-mono">mentors in finance near Chicago</b> or{' '}
        <b className="font-mono whitespace-nowrap">#12 1990s</b>.
      </p>
      <Tabs
        label="Kind of member"
        items={MEMBER_TYPES.map((value) => ({
          value,
          label: TAB_LABELS[value],
          count: page?.counts[value],
        }))}
        value={type}
        className="mt-2 wide:mt-4"
        panelClassName="mt-2.5 wide:mt-5"
        onChange={(next) => change({ type: next })}
      >
        <div className="mb-2 border-b border-ink/15 pb-2 max-wide:hidden">{filterBar}</div>
        {/* On a narrow screen only the chips show, in one row that scrolls sideways. */}
        <div className="relative flex items-center gap-2 max-wide:overflow-x-auto max-wide:*:shrink-0 max-wide:has-[>button]:mb-2 wide:mb-3 wide:flex-wrap">
          <p role="status" className="mr-1 label-mono text-subtle max-wide:sr-only">
            {page && found}
          </p>
          {chips.map(({ label, without }, at) => (
            <Chip key={at} label={label} onRemove={() => change(without)} />
          ))}
          {chips.length > 1 && (
            <Button variant="ghost" size="sm" onClick={() => change(clearedTo(type))}>
              Clear all
            </Button>
          )}
          <div className="ml-auto max-wide:hidden">{sortToggle}</div>
        </div>
        {filter.teammates && <MissingTeammatesLink />}
        <DroppedWords words={page?.search.dropped} />
        {list && page && page.search.dropped.length > 0 && (
          <>
            {chips.length === 0 && <RosterSearchLink q={list.q} />}
            <NearSpellings filter={{ ...filter, q: list.q }} onChange={change} className="mb-4" />
          </>
        )}
        <DirectoryResults
          results={results}
          isList={isList}
          filter={filter}
          chips={chips}
          onChange={change}
        />
        {isAlone && (
          <EmptyState className="mt-8" action={<InviteButton>Invite teammates</InviteButton>}>
            Yours is the only card so far. Invite your teammates to fill the set.
          </EmptyState>
        )}
      </Tabs>
    </>
  );
};
