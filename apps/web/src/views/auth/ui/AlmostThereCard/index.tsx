'use client';

import { useRouter } from 'next/navigation';
import { useEffect } from 'react';

import { MailOpen } from 'lucide-react';

import type { InvitedTeam } from '@alumni/domain/invites';
import { Button, IconTile } from '@alumni/ui';

import { useAccount, useResendConfirmation } from '@/entities/accounts';
import { notify } from '@/shared/notify';
import { StepCard } from '@/widgets/auth-forms';
import { ConsoleMailNotice } from '@/widgets/credential-fields';

interface AlmostThereCardProps {
  team: InvitedTeam | undefined;
  email: string;
  isMailPrinted: boolean;
  onStartOver: () => void;
}

/** The form that had the focus is gone, so a screen reader would otherwise hear nothing. */
const takeFocus = (card: HTMLElement | null) => card?.focus({ preventScroll: true });

export const AlmostThereCard = ({
  team,
  email,
  isMailPrinted,
  onStartOver,
}: AlmostThereCardProps) => {
  const router = useRouter();
  const isConfirmed = useAccount()?.email === email.toLowerCase();
  // The link was opened in another tab. Asked again, the server sends this one on too.
  useEffect(() => {
    if (isConfirmed) router.refresh();
  }, [isConfirmed, router]);

  const resend = useResendConfirmation({
    onSuccess: () => notify.success(`We sent another email to ${email}.`),
  });

  return (
    <div ref={takeFocus} tabIndex={-1} className="outline-none">
      <StepCard
        team={team}
        title="You're Almost There!"
        description="One step is left: check your email."
      >
        <div className="space-y-4">
          <div className="flex items-center gap-4">
            <IconTile>
              <MailOpen />
            </IconTile>
            <p className="min-w-0 text-subtle">
              We sent a message to{' '}
              <strong className="block text-base wrap-anywhere text-ink">{email}</strong>
            </p>
          </div>
          {isMailPrinted ? (
            <ConsoleMailNotice />
          ) : (
            <p>
              Open the link in it within 24 hours. If nothing arrives in a few minutes, look in your
              spam or junk folder.
            </p>
          )}
          <div className="grid gap-2">
            <Button variant="outline" pending={resend.isPending} onClick={() => resend.mutate()}>
              Resend Email
            </Button>
            <Button variant="ghost" className="text-link" onClick={onStartOver}>
              Wrong address? Sign up again
            </Button>
          </div>
        </div>
      </StepCard>
    </div>
  );
};
