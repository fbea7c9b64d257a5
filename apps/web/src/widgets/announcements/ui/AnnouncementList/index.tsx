'use client';

import { useInfiniteQuery } from '@tanstack/react-query';

import { EmptyState, Skeleton } from '@alumni/ui';

import { announcementsQuery, useMarkAnnouncementsRead } from '@/entities/announcements';
import { useWorkspace } from '@/entities/workspace';
import { PagedList } from '@/shared/ui';

import { AnnouncementCard } from '../AnnouncementCard';

export const AnnouncementList = () => {
  const query = useInfiniteQuery(announcementsQuery(useWorkspace().team.id));
  useMarkAnnouncementsRead(query.data?.pages[0]?.items[0]?.id);
  return (
    <PagedList
      query={query}
      errorTitle="Error Loading Announcements"
      skeleton={<Skeleton className="h-44" />}
      empty={
        <EmptyState>No announcements yet. Post one when the whole team should know.</EmptyState>
      }
      keyOf={({ id }) => id}
      className="space-y-4"
    >
      {(announcement) => <AnnouncementCard announcement={announcement} />}
    </PagedList>
  );
};
