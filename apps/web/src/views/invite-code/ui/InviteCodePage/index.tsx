'use client';

import { useRouter } from 'next/navigation';
import type { ComponentProps } from 'react';

import { Button, FocusCard } from '@alumni/ui';

import { useAccount } from '@/entities/accounts';
import { Link } from '@/shared/navigation';
import { paths } from '@/shared/routes';
import { type FoundInvite, InviteCodeForm } from '@/widgets/invite-code';

export const InviteCodePage = ({
  refused,
}: Pick<ComponentProps<typeof InviteCodeForm>, 'refused'>) => {
  const router = useRouter();
  const account = useAccount();

  const goOn = ({ team, standing, key, audience }: FoundInvite) => {
    if (standing === 'member') router.push(paths.team(team.id));
    else router.push(account ? paths.joinProfile(key, audience) : paths.invite(key, audience));
  };

  return (
    <FocusCard
      className="sm:mt-10"
      title="Enter Your Team's Invite Code"
      description="Any coach or teammate who is already on the team can give it to you."
    >
      <InviteCodeForm refused={refused} onFound={goOn}>
        <Button asChild variant="outline" size="lg">
          <Link href={account ? '/teams' : '/'}>Back</Link>
        </Button>
      </InviteCodeForm>
    </FocusCard>
  );
};
