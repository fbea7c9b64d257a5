'use client';

import { useEffect } from 'react';

import { useQuery } from '@tanstack/react-query';

import type { InvitedTeam } from '@alumni/domain/invites';
import { Button } from '@alumni/ui';

import { InvitedTeamCard } from '@/entities/invites';
import { sentJoinRequestsQuery } from '@/entities/joining';
import { Link } from '@/shared/navigation';
import { loadPage, paths } from '@/shared/routes';

export const WaitingPage = ({ team }: { team: InvitedTeam }) => {
  const { data, isFetchedAfterMount } = useQuery({ ...sentJoinRequestsQuery, staleTime: 0 });
  const isAnswered = isFetchedAfterMount && data?.items.every(({ teamId }) => teamId !== team.id);
  // If the answer was no, the team's guard leads on to My Teams, which says so.
  useEffect(() => {
    if (isAnswered) void loadPage(paths.team(team.id));
  }, [isAnswered, team.id]);

  return (
    <InvitedTeamCard team={team} lead="You have asked to join">
      <h2 className="text-xl font-bold">Waiting for approval</h2>
      <p>
        The admins have your request. We will email you when one of them answers, and this page will
        take you in if it is still open.
      </p>
      <Button asChild variant="outline" size="lg" className="w-full">
        <Link href="/teams">My Teams</Link>
      </Button>
    </InvitedTeamCard>
  );
};
