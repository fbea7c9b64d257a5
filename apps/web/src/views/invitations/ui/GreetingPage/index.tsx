import type { Account } from '@alumni/domain/accounts';
import { type OpenLink, teammatesAreIn } from '@alumni/domain/invitations';
import { nameWithYear } from '@alumni/domain/members';
import { Button, Notice } from '@alumni/ui';

import { InvitedTeamCard } from '@/entities/invites';
import { paths } from '@/shared/routes';

import { SomeoneElseButton } from '../SomeoneElseButton';
import { SwitchAccountButton } from '../lazy-buttons';

interface GreetingPageProps {
  link: OpenLink;
  token: string;
  account: Account | null;
}

/** It is opened from mail on a phone, so it has no script of its own, not even Link's. */
export const GreetingPage = ({ link, token, account }: GreetingPageProps) => {
  const { team, invitedBy, teammates, email } = link;
  const name = nameWithYear({ ...link, classYear: Number(link.profile.classYear) || null });
  const mustLogIn = link.account === 'log-in';
  const next = paths.welcomeProfile(token);
  return (
    <InvitedTeamCard
      team={team}
      lead={invitedBy ? `${invitedBy} invited you to` : 'You are invited to'}
    >
      <h2 className="text-2xl leading-tight font-bold wrap-anywhere zoomed:text-lg">
        Are you {name}?
      </h2>
      <p>
        {teammates > 0 && <b>{teammatesAreIn(teammates)}</b>} Joining is free, and only teammates
        see your profile.
      </p>
      {mustLogIn && <Notice>{email} already has an account. Log in to it to join.</Notice>}
      {account && account.email !== email && (
        <Notice>
          This invitation is for {email}. Going on logs out {account.email}.
        </Notice>
      )}
      {mustLogIn && account ? (
        <SwitchAccountButton next={next} />
      ) : (
        <Button asChild size="lg" className="w-full">
          <a href={mustLogIn ? paths.logIn(next) : next}>
            {mustLogIn ? 'Yes, Log Me In' : "Yes, That's Me"}
          </a>
        </Button>
      )}
      <SomeoneElseButton sharedToken={link.sharedToken} />
    </InvitedTeamCard>
  );
};
