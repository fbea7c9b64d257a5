import type { ReactNode } from 'react';

import type { InvitedTeam } from '@alumni/domain/invites';
import { FocusCard } from '@alumni/ui';

import { InvitedTeamCard } from '@/entities/invites';

interface StepCardProps {
  /** The team that the person is on their way to, which then heads the card. */
  team: InvitedTeam | undefined;
  title: string;
  description?: ReactNode;
  children: ReactNode;
}

export const StepCard = ({ team, title, description, children }: StepCardProps) =>
  team ? (
    <InvitedTeamCard team={team} lead="On your way to">
      <div>
        <h2 className="text-xl font-bold">{title}</h2>
        {description && <p className="mt-1 text-sm wrap-anywhere text-subtle">{description}</p>}
      </div>
      <div className="text-sm">{children}</div>
    </InvitedTeamCard>
  ) : (
    <FocusCard title={title} description={description}>
      {children}
    </FocusCard>
  );
