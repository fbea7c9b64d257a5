import type { InvitedTeam } from '@alumni/domain/invites';
import { REMOVED_MESSAGE } from '@alumni/domain/joining';
import { Button } from '@alumni/ui';

import { InvitedTeamCard } from '@/entities/invites';
import { Link } from '@/shared/navigation';

const WORDING = {
  waiting: {
    lead: 'Waiting for approval',
    text: 'The admins have your request. We will email you when one of them answers.',
  },
  removed: { lead: 'You cannot join yet', text: REMOVED_MESSAGE },
};

interface NotYetInPageProps {
  team: InvitedTeam;
  standing: keyof typeof WORDING;
}

export const NotYetInPage = ({ team, standing }: NotYetInPageProps) => (
  <InvitedTeamCard team={team} lead={WORDING[standing].lead}>
    <p>{WORDING[standing].text}</p>
    <Button asChild variant="outline" size="lg" className="w-full">
      <Link href="/teams">My Teams</Link>
    </Button>
  </InvitedTeamCard>
);
