import type { ReactNode } from 'react';

import type { InvitedTeam } from '@alumni/domain/invites';
import { Card } from '@alumni/ui';

import { TeamBanner } from '@/entities/teams';

interface InvitedTeamCardProps {
  team: InvitedTeam;
  /** The line above the team's name. */
  lead: string;
  children: ReactNode;
}

export const InvitedTeamCard = ({ team, lead, children }: InvitedTeamCardProps) => (
  <Card className="mx-auto max-w-lg shadow-hard-lg sm:mt-6">
    <TeamBanner src={team.bannerUrl} look={team} className="border-b-2" />
    <div className="border-b border-ink/15 p-5 wrap-anywhere sm:px-6">
      <p className="label-mono text-subtle">{lead}</p>
      <h1 className="mt-1.5 text-2xl leading-tight font-bold zoomed:text-lg">{team.title}</h1>
      <p className="mt-1 text-base text-subtle">{team.school}</p>
    </div>
    <div className="space-y-4 p-5 text-base sm:p-6">{children}</div>
  </Card>
);
