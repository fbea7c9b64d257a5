'use client';

import { useQuery } from '@tanstack/react-query';
import { ScrollText } from 'lucide-react';

import { can } from '@alumni/domain/permissions';
import { FramedSection, ReadMore, Skeleton } from '@alumni/ui';

import { teamQuery } from '@/entities/teams';
import { useWorkspace } from '@/entities/workspace';
import { Loaded } from '@/shared/ui';
import { FeaturedEvent } from '@/widgets/events';
import { IsThisYouCard } from '@/widgets/roster-claims';
import { StarLevelCard } from '@/widgets/star-level';

import { FirstInvite } from '../FirstInvite';
import { Gallery } from '../Gallery';
import { QuickLinks } from '../QuickLinks';
import { RosterProgress } from '../RosterProgress';
import { SmallScreenTip } from '../SmallScreenTip';
import { TeamChecklist } from '../TeamChecklist';
import { TeamHero } from '../TeamHero';
import { TeamNews } from '../TeamNews';

const NEW_TEAM_BELOW_MEMBERS = 5;

const firstInvite = ({ memberCount }: { memberCount: number }) =>
  memberCount < NEW_TEAM_BELOW_MEMBERS && <FirstInvite memberCount={memberCount} />;

export const TeamHomePage = () => {
  const { team: current, me } = useWorkspace();
  const keepsRoster = can(me, 'roster.manage');
  return (
    <Loaded
      query={useQuery(teamQuery(current.id))}
      errorTitle="Error Loading Team"
      skeleton={
        <div className="space-y-6">
          <Skeleton className="h-56 wide:h-120" />
          <Skeleton className="h-40" />
        </div>
      }
    >
      {(team) => (
        <div className="space-y-6">
          <TeamHero team={team} canEdit={can(me, 'team.edit')} />
          <IsThisYouCard />
          {keepsRoster ? <TeamChecklist>{firstInvite(team)}</TeamChecklist> : firstInvite(team)}
          <div className="grid grid-cols-1 items-start gap-6 md:grid-cols-[minmax(0,1fr)_20rem]">
            <div className="space-y-6">
              <FeaturedEvent />
              <TeamNews />
              <FramedSection title="About the team" icon={<ScrollText />}>
                <ReadMore text={team.description} className="p-5 text-base leading-relaxed" />
              </FramedSection>
            </div>
            <div className="space-y-6">
              {keepsRoster && <RosterProgress />}
              <StarLevelCard alumniCount={team.countsByType.alumni} />
              {team.links.length > 0 && <QuickLinks links={team.links} />}
            </div>
          </div>
          {team.gallery.length > 0 && <Gallery images={team.gallery} />}
          <SmallScreenTip />
        </div>
      )}
    </Loaded>
  );
};
