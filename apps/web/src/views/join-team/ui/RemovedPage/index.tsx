import type { InvitedTeam } from '@alumni/domain/invites';
import { REMOVED_MESSAGE } from '@alumni/domain/joining';
import { Button } from '@alumni/ui';

import { InvitedTeamCard } from '@/entities/invites';
import { Link } from '@/shared/navigation';

export const RemovedPage = ({ team }: { team: InvitedTeam }) => (
  <InvitedTeamCard team={team} lead="You cannot join yet">
    <p>{REMOVED_MESSAGE}</p>
    <Button asChild variant="outline" size="lg" className="w-full">
      <Link href="/teams">My Teams</Link>
    </Button>
  </InvitedTeamCard>
);
