import { useEffect } from 'react';

import { countOf } from '@alumni/domain/text';
import { Button } from '@alumni/ui';

import { dynamic, useDrawLimit } from '@/shared/navigation';
import { Loaded } from '@/shared/ui';
import { MemberGrid, MemberGridSkeleton } from '@/widgets/member-cards';
import { MemberProfileDialog, preloadProfileDialog } from '@/widgets/member-profile';

import type { useDirectoryList } from '../../model/useDirectoryList';
import { useOpenProfile } from '../../model/useOpenProfile';
import { NextPage } from '../NextPage';
import type { NoMatchesProps } from '../NoMatches';

const NoMatches = dynamic(async () => (await import('../NoMatches')).NoMatches, {
  loading: () => <div className="h-48" />,
});

interface DirectoryResultsProps extends Omit<NoMatchesProps, 'counts'> {
  results: ReturnType<typeof useDirectoryList>;
  isList: boolean;
}

/** The people found and the profile that is open, or else why there are none. */
export const DirectoryResults = ({
  results,
  isList,
  filter,
  ...waysOut
}: DirectoryResultsProps) => {
  const { query, list, isBehind, putInOrder } = results;
  const { profileId, openProfile } = useOpenProfile();
  const isSearching = filter.q !== '';
  const limit = useDrawLimit(isList ? 12 : 8);

  // Whoever has searched, or touches the cards, is likely to open one next.
  useEffect(() => {
    if (isSearching && !isBehind) preloadProfileDialog();
  }, [isSearching, isBehind]);

  return (
    <div aria-busy={isBehind} className="says-when-busy" onPointerEnter={preloadProfileDialog}>
      <Loaded
        query={{ data: list, error: query.error, refetch: query.refetch }}
        errorTitle="Error Loading Members"
        skeleton={<MemberGridSkeleton />}
      >
        {({ pages: [page], members, q, newIds }) =>
          members.length === 0 && page ? (
            <NoMatches filter={{ ...filter, q }} counts={page.counts} {...waysOut} />
          ) : (
            <>
              <MemberGrid
                members={members.slice(0, limit)}
                q={page?.search.q ?? q}
                isSearching={isSearching}
                newIds={newIds}
                isCompact={isList}
                onOpen={openProfile}
              />
              {!isBehind && members.length <= limit && <NextPage query={query} />}
              {newIds.length > 0 && (
                <Button
                  className="fixed right-4 bottom-dock z-10 mb-4 outline-2 outline-page"
                  onClick={putInOrder}
                >
                  Sort in {countOf(newIds.length, 'new member')}
                </Button>
              )}
            </>
          )
        }
      </Loaded>
      {profileId && (
        <MemberProfileDialog
          key={profileId}
          memberId={profileId}
          onClose={() => openProfile(null)}
        />
      )}
    </div>
  );
};
