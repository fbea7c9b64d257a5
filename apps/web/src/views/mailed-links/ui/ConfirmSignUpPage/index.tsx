'use client';

import { hasErrorCode } from '@alumni/domain/errors';
import type { InvitedTeam } from '@alumni/domain/invites';
import { Button } from '@alumni/ui';

import { useAccount, useConfirmSignUp, useOpenedLink } from '@/entities/accounts';
import { Link } from '@/shared/navigation';
import { loadPage, paths } from '@/shared/routes';
import { ConfirmPasswordForm, StepCard } from '@/widgets/auth-forms';

import { LinkProgress } from '../LinkProgress';

interface ConfirmSignUpPageProps {
  token: string;
  next: string | undefined;
  team: InvitedTeam | undefined;
}

export const ConfirmSignUpPage = ({ token, next, team }: ConfirmSignUpPageProps) => {
  const account = useAccount();
  const confirm = useConfirmSignUp();
  const link = useOpenedLink(token, async () => {
    const confirmation = await confirm.mutateAsync({ token });
    return confirmation.status === 'confirmed' ? loadPage(confirmation.next) : confirmation;
  });

  if (account && hasErrorCode(link.error, 'gone')) {
    return (
      <StepCard
        team={team}
        title="You Are Logged In"
        description={`There is nothing left to confirm for ${account.email}.`}
      >
        <Button asChild size="lg" className="w-full">
          <Link href={next ?? '/teams'}>Continue</Link>
        </Button>
      </StepCard>
    );
  }

  if (!link.data) {
    return (
      <StepCard team={team} title="Confirm Your Email">
        <LinkProgress
          query={link}
          waiting="Confirming your email..."
          advice="A link works once, for 24 hours. If you have used it already, just log in. If not, sign up again for a new one."
          exit={{ label: 'Back to Login', href: paths.logIn(next) }}
        />
      </StepCard>
    );
  }

  const { email } = link.data;
  return (
    <StepCard
      team={team}
      title="Confirm Your Email"
      description={
        <>
          To be sure it is you, enter the password you chose when you signed up as{' '}
          <strong className="text-ink">{email}</strong>.
        </>
      }
    >
      <ConfirmPasswordForm token={token} email={email} />
      <p className="mt-4 text-center text-subtle">
        Do not remember it?{' '}
        <Link href={paths.signUp(next)} className="text-link">
          Sign up again
        </Link>
      </p>
    </StepCard>
  );
};
