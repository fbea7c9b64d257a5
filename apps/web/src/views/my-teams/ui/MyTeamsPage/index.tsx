'use client';

import { useQuery } from '@tanstack/react-query';

import type { MyInvitation } from '@alumni/domain/invitations';
import { Button, PageTop, Skeleton } from '@alumni/ui';

import { myTeamsQuery } from '@/entities/teams';
import { Link } from '@/shared/navigation';
import { Loaded } from '@/shared/ui';
import { CreateTeamButton } from '@/widgets/early-access';
import { FirstSteps } from '@/widgets/first-steps';
import { SentJoinRequests } from '@/widgets/join-requests';

import { MyInvitations } from '../MyInvitations';
import { TeamNotices } from '../TeamNotices';
import { TeamTile } from '../TeamTile';

interface MyTeamsPageProps {
  wasTurnedAway: boolean;
  invitations: MyInvitation[];
}

export const MyTeamsPage = ({ wasTurnedAway, invitations }: MyTeamsPageProps) => (
  <>
    <PageTop
      trail={['Athlete Alumni', 'Teams']}
      title="My Teams"
      actions={
        <>
          <Button asChild variant="outline">
            <Link href="/join-team">Join Team</Link>
          </Button>
          <CreateTeamButton />
        </>
      }
    />
    <TeamNotices wasTurnedAway={wasTurnedAway} />
    {invitations.length > 0 && <MyInvitations invitations={invitations} />}
    <SentJoinRequests />
    <Loaded
      query={useQuery(myTeamsQuery)}
      errorTitle="Error Loading Teams"
      skeleton={<Skeleton className="h-80 md:w-1/2" />}
    >
      {({ items }) =>
        items.length === 0 ? (
          <>
            <p className="mb-4 font-mono text-subtle">You are not on a team yet.</p>
            <FirstSteps />
          </>
        ) : (
          <ul className="grid gap-6 md:grid-cols-2">
            {items.map((team) => (
              <li key={team.id} className="min-w-0">
                <TeamTile team={team} />
              </li>
            ))}
          </ul>
        )
      }
    </Loaded>
  </>
);
