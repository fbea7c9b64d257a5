import { useState } from 'react';

import { keepPreviousData, useInfiniteQuery } from '@tanstack/react-query';

import type { MemberSummary } from '@alumni/domain/members';
import { countOf } from '@alumni/domain/text';
import { EmptyState, Skeleton } from '@alumni/ui';

import { type MemberListRequest, membersQuery } from '@/entities/members';
import { useWorkspace } from '@/entities/workspace';
import { Loaded, ShowMore } from '@/shared/ui';
import { ChatDialog } from '@/widgets/chat';
import { MemberProfileDialog } from '@/widgets/member-profile';

import { PersonLine } from '../PersonLine';

const SKELETON = (
  <div className="grid gap-3 p-4">
    {[1, 2, 3].map((line) => (
      <Skeleton key={line} className="h-12" />
    ))}
  </div>
);

export const PeopleList = ({ request }: { request: MemberListRequest }) => {
  const { team, me } = useWorkspace();
  const [profileId, setProfileId] = useState<string | null>(null);
  const [partner, setPartner] = useState<MemberSummary | null>(null);
  const query = useInfiniteQuery({
    ...membersQuery(team.id, request),
    placeholderData: keepPreviousData,
  });
  const first = query.data?.pages[0];
  // With a word dropped, the list would hold people whom the map does not.
  const total = first?.search.dropped.length === 0 ? first.total : 0;

  return (
    <>
      <Loaded query={query} errorTitle="Error Loading Members" skeleton={SKELETON}>
        {({ pages }) => {
          const members = pages.flatMap(({ items }) => items);
          if (total === 0)
            return <EmptyState className="m-4 px-4 py-8">No members to show here.</EmptyState>;
          return (
            <div className="pb-4">
              <ul aria-label="Members" className="divide-y divide-ink/10">
                {members.map((member) => (
                  <PersonLine
                    key={member.id}
                    member={member}
                    where={request.where}
                    onOpen={() => setProfileId(member.id)}
                    onMessage={member.id === me.id ? undefined : () => setPartner(member)}
                  />
                ))}
              </ul>
              <ShowMore query={query} />
            </div>
          );
        }}
      </Loaded>
      <p role="status" className="sr-only">
        {first && countOf(total, 'member')}
      </p>
      {profileId && <MemberProfileDialog memberId={profileId} onClose={() => setProfileId(null)} />}
      {partner && <ChatDialog partner={partner} onClose={() => setPartner(null)} />}
    </>
  );
};
