import type { OpenLink, PersonalLink } from '@alumni/domain/invitations';
import { Button, FocusCard } from '@alumni/ui';

import { InvitedTeamCard } from '@/entities/invites';
import { paths } from '@/shared/routes';

import { SomeoneElseButton } from '../SomeoneElseButton';
import { RenewButton } from '../lazy-buttons';

interface ClosedLinkPageProps {
  link: Exclude<PersonalLink, OpenLink> | null;
  token: string;
  isLoggedIn: boolean;
}

export const ClosedLinkPage = ({ link, token, isLoggedIn }: ClosedLinkPageProps) => {
  if (!link) {
    return (
      <FocusCard
        className="sm:mt-10"
        title="This invitation no longer works"
        description="The team may have changed your address on its roster, or part of the link was cut off. Reply to the mail to ask for a new one."
      >
        <Button asChild size="lg" className="w-full">
          <a href="/join-team">Enter a Team Code</a>
        </Button>
      </FocusCard>
    );
  }
  if (link.stage === 'expired') {
    return (
      <InvitedTeamCard team={link.team} lead="Your invitation to">
        <p className="wrap-anywhere">
          <b>This link has expired.</b> We can send a new one to {link.maskedEmail}.
        </p>
        <RenewButton token={token} />
      </InvitedTeamCard>
    );
  }
  return (
    <InvitedTeamCard team={link.team} lead="Your invitation to">
      <p>
        <b>This invitation is no longer needed.</b> The person it was for has joined, or has asked
        to.{!isLoggedIn && ' If that is you, log in: a code by email will do, with no password.'}
      </p>
      <Button asChild size="lg" className="w-full">
        {isLoggedIn ? (
          <a href="/teams">My Teams</a>
        ) : (
          <a href={paths.logIn(paths.welcome(token))}>Log In</a>
        )}
      </Button>
      <SomeoneElseButton sharedToken={link.sharedToken} />
    </InvitedTeamCard>
  );
};
