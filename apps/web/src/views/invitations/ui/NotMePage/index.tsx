'use client';

import { Button, FocusCard, Notice } from '@alumni/ui';

import { useDisownClaim } from '@/entities/invitations';
import { useIsHydrated } from '@/shared/hooks';
import { Link } from '@/shared/navigation';
import { paths } from '@/shared/routes';

import { OutcomeNotice } from '../OutcomeNotice';

interface NotMePageProps {
  token: string;
  claim: { teamTitle: string } | null;
}

export const NotMePage = ({ token, claim }: NotMePageProps) => {
  const isHydrated = useIsHydrated();
  const { isSuccess, isPending, error, mutate } = useDisownClaim();
  if (!claim) {
    return (
      <FocusCard
        className="sm:mt-10"
        title="This link has been used or has expired"
        description="If someone else is still in your account, log in with a mailed code. That logs everyone else out."
      >
        <Button asChild size="lg" className="w-full">
          <Link href={paths.logIn()}>Log In</Link>
        </Button>
      </FocusCard>
    );
  }
  return (
    <FocusCard
      className="sm:mt-10"
      title="Did someone else use your invitation?"
      description={`This logs them out, and deletes the profile made in your name in ${claim.teamTitle}, with whatever it wrote. If you joined yourself, just close this page.`}
    >
      <div className="space-y-4">
        {error && <Notice tone="danger">{error.message}</Notice>}
        {isSuccess ? (
          <OutcomeNotice title="It is undone">
            They are logged out, and the profile is gone. To join yourself, open your invitation
            again and ask for a new link.
          </OutcomeNotice>
        ) : (
          <Button
            variant="danger"
            size="lg"
            className="w-full"
            disabled={!isHydrated}
            pending={isPending}
            onClick={() => mutate({ token })}
          >
            This Wasn&apos;t Me
          </Button>
        )}
      </div>
    </FocusCard>
  );
};
