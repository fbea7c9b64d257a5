import type { InvitedTeam } from '@alumni/domain/invites';
import { Button } from '@alumni/ui';

import { InvitedTeamCard } from '@/entities/invites';
import { Link } from '@/shared/navigation';
import { paths } from '@/shared/routes';

export const InvitePage = ({ team, token }: { team: InvitedTeam; token: string }) => (
  <InvitedTeamCard team={team} lead="You are invited to join">
    <p>
      This is where the team&apos;s students, alumni and coaches find each other. It is free, and
      only teammates see your profile.
    </p>
    <Button asChild size="lg" className="w-full">
      <Link href={paths.signUp(paths.invite(token))}>Sign Up to Join</Link>
    </Button>
    <Button asChild variant="outline" size="lg" className="w-full">
      <Link href={paths.logIn(paths.invite(token))}>I Already Have an Account</Link>
    </Button>
  </InvitedTeamCard>
);
