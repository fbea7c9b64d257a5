'use client';

import { useQueryStates } from 'nuqs';

import { FIRST_WITH_MATCHES, MEMBER_TYPES } from '@alumni/domain/members';
import { SEARCH_MAX_LENGTH } from '@alumni/domain/search';
import { countOf } from '@alumni/domain/text';
import { Button, Chip, EmptyState, SearchInput, Tabs } from '@alumni/ui';

import { TeamPageTop } from '@/entities/workspace';
import { dynamic } from '@/shared/navigation';
import { DroppedWords, Loaded } from '@/shared/ui';
import { InviteButton } from '@/widgets/invites';
import { MemberGrid, MemberGridSkeleton } from '@/widgets/member-cards';
import { FilterBar, activeFilters } from '@/widgets/member-filters';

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
import { useOpenProfile } from '../../model/useOpenProfile';
import { DirectoryActions } from '../DirectoryActions';
import { NearSpellings } from '../NearSpellings';
import { NextPage } from '../NextPage';
import { SortToggle } from '../SortToggle';

const MemberProfileDialog = dynamic(
  async () => (await import('@/widgets/member-profile')).MemberProfileDialog,
  { ssr: false },
);

const NoMatches = dynamic(async () => (await import('../NoMatches')).NoMatches, {
  loading: () => <div className="h-48" />,
});

export const DirectoryPage = () => {
  const [address, setAddress] = useQueryStates(directoryParsers, { history: 'push' });
  const { profileId, openProfile } = useOpenProfile();
  const { query, list, isBehind, putInOrder } = useDirectoryList(address);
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

  return (
    <>
      <TeamPageTop
        title="Live Directory"
        actions={<DirectoryActions address={address} result={shown} />}
      />
      <SearchInput
        label="Search by just about anything"
        aria-describedby="search-examples"
        value={address.q}
        maxLength={SEARCH_MAX_LENGTH}
        className="[&_input]:min-h-12 [&_input]:border-2 [&_input]:text-base"
        // One step of history for a whole search, not one for each letter.
        onChange={(q) =>
          void setAddress(withSearch(address, q, activeFilters(filter).length > 0), {
            history: q && address.q ? 'replace' : 'push',
          })
        }
      />
      <p id="search-examples" className="mt-1.5 mb-4 text-subtle">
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
        onChange={(next) => change({ type: next })}
      >
        <FilterBar filter={shown} onChange={change} />
        <div className="mt-2 mb-4 flex flex-wrap items-center gap-2 border-t border-ink/15 pt-3">
          <p role="status" className="mr-1 label-mono text-subtle">
            {page && countOf(page.counts[type], 'person', 'people')}
          </p>
          {chips.map(({ label, without }, at) => (
            <Chip key={at} label={label} onRemove={() => change(without)} />
          ))}
          {chips.length > 1 && (
            <Button variant="ghost" size="sm" onClick={() => change(clearedTo(type))}>
              Clear all
            </Button>
          )}
          <SortToggle
            sort={filter.sort}
            sorts={sortsFor(address)}
            onChange={(sort) => change({ sort, type })}
          />
        </div>
        <DroppedWords words={page?.search.dropped} />
        {list && page && page.search.dropped.length > 0 && (
          <NearSpellings filter={{ ...filter, q: list.q }} onChange={change} className="mb-4" />
        )}
        <div aria-busy={isBehind} className="says-when-busy">
          <Loaded
            query={{ data: list, error: query.error, refetch: query.refetch }}
            errorTitle="Error Loading Members"
            skeleton={<MemberGridSkeleton />}
          >
            {({ members, q, newIds }) =>
              members.length === 0 && page ? (
                <NoMatches
                  filter={{ ...filter, q }}
                  counts={page.counts}
                  chips={chips}
                  onChange={change}
                />
              ) : (
                <>
                  <MemberGrid members={members} q={shown.q} newIds={newIds} onOpen={openProfile} />
                  {!isBehind && <NextPage query={query} />}
                  {newIds.length > 0 && (
                    <Button
                      className="fixed right-4 bottom-4 z-10 outline-2 outline-page"
                      onClick={putInOrder}
                    >
                      Sort in {countOf(newIds.length, 'new member')}
                    </Button>
                  )}
                </>
              )
            }
          </Loaded>
        </div>
        {isAlone && (
          <EmptyState className="mt-8" action={<InviteButton>Invite teammates</InviteButton>}>
            Yours is the only card so far. Invite your teammates to fill the set.
          </EmptyState>
        )}
      </Tabs>
      {profileId && (
        <MemberProfileDialog
          key={profileId}
          memberId={profileId}
          onClose={() => openProfile(null)}
        />
      )}
    </>
  );
};
