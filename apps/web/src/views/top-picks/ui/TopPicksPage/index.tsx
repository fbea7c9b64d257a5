'use client';

import { useState } from 'react';

import { useInfiniteQuery } from '@tanstack/react-query';

import { Button, EmptyState, Skeleton } from '@alumni/ui';

import { topPicksQuery } from '@/entities/top-picks';
import { TeamPageTop, useWorkspace } from '@/entities/workspace';
import { Link } from '@/shared/navigation';
import { paths } from '@/shared/routes';
import { PagedList } from '@/shared/ui';
import { MemberProfileDialog } from '@/widgets/member-profile';

import { PickCard } from '../PickCard';

const NoPicks = () => {
  const { team, me } = useWorkspace();
  if (me.type === 'coach') {
    return (
      <EmptyState
        action={
          <Button asChild>
            <Link href={paths.team(team.id, 'directory')}>Browse the Directory</Link>
          </Button>
        }
      >
        Students and Alumni receive personalized recommendations here.
      </EmptyState>
    );
  }
  return (
    <EmptyState
      action={
        <Button asChild>
          <Link href={paths.team(team.id, 'edit-profile')}>Complete Your Profile</Link>
        </Button>
      }
    >
      <strong className="block">No Recommendations Yet</strong> They come as your profile fills out
      and more teammates join.
    </EmptyState>
  );
};

export const TopPicksPage = () => {
  const [openId, setOpenId] = useState<string | null>(null);
  return (
    <>
      <TeamPageTop title="Top Picks" />
      <PagedList
        query={useInfiniteQuery(topPicksQuery(useWorkspace().team.id))}
        errorTitle="Error Loading Recommendations"
        skeleton={<Skeleton className="h-80" />}
        empty={<NoPicks />}
        keyOf={({ member }) => member.id}
        className="grid gap-4 sm:grid-cols-2 xl:grid-cols-4"
      >
        {(pick) => <PickCard pick={pick} onOpen={() => setOpenId(pick.member.id)} />}
      </PagedList>
      {openId && <MemberProfileDialog memberId={openId} onClose={() => setOpenId(null)} />}
    </>
  );
};
