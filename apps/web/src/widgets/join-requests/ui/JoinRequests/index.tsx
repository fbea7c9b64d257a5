'use client';

import { useInfiniteQuery } from '@tanstack/react-query';
import { DoorOpen } from 'lucide-react';

import { FramedSection } from '@alumni/ui';

import { joinRequestsQuery } from '@/entities/joining';
import { useWorkspace } from '@/entities/workspace';
import { useRowsInPlace } from '@/shared/hooks';
import { Loaded, ShowMore } from '@/shared/ui';

import { JoinRequestRow } from '../JoinRequestRow';

/** For admins: who is waiting to be let in. It takes no room while nobody is. */
export const JoinRequests = () => {
  const query = useInfiniteQuery(joinRequestsQuery(useWorkspace().team.id));
  const rows = useRowsInPlace(query.data?.pages.flatMap(({ items }) => items) ?? []);
  return (
    <Loaded query={query} errorTitle="Error Loading Requests to Join" skeleton={null}>
      {() =>
        rows.length > 0 && (
          <div>
            <FramedSection title="Waiting to join" icon={<DoorOpen aria-hidden />}>
              <ul className="divide-y divide-ink/15">
                {rows.map(({ item, isGone }) => (
                  <JoinRequestRow key={item.id} request={item} isGone={isGone} />
                ))}
              </ul>
            </FramedSection>
            <ShowMore query={query} />
          </div>
        )
      }
    </Loaded>
  );
};
