'use client';

import { useRouter } from 'next/navigation';
import { useState, useTransition } from 'react';

import { Button, Dialog, Notice } from '@alumni/ui';

import { useAccount } from '@/entities/accounts';
import { paths } from '@/shared/routes';

import { CodeForm } from '../CodeForm';
import { WaitlistStep } from '../WaitlistStep';

interface EarlyAccessDialogProps {
  onClose: () => void;
  /** Replaces going on to the wizard, for a caller that is already in it. */
  onAccepted?: () => void;
  initialCode?: string;
  /** Why a code is being asked for again. */
  notice?: string;
}

export const EarlyAccessDialog = ({
  onClose,
  onAccepted,
  initialCode = '',
  notice,
}: EarlyAccessDialogProps) => {
  const router = useRouter();
  const account = useAccount();
  const [isOnWaitlist, setIsOnWaitlist] = useState(false);
  const [isLeaving, startLeaving] = useTransition();

  // A visitor comes back with the code, since their confirmation link may open on another device.
  const goOn = (code: string) =>
    startLeaving(() =>
      router.push(account ? '/create-team' : paths.signUp(paths.earlyAccess(code))),
    );

  return (
    <Dialog open onOpenChange={onClose} title={isOnWaitlist ? 'Join the Waitlist' : 'Early Access'}>
      {isOnWaitlist && <WaitlistStep onBack={() => setIsOnWaitlist(false)} onDone={onClose} />}
      <div hidden={isOnWaitlist} className="space-y-5">
        {notice && <Notice>{notice}</Notice>}
        <CodeForm initialCode={initialCode} isLeaving={isLeaving} onAccepted={onAccepted ?? goOn} />
        <div className="flex flex-wrap items-center justify-between gap-3 border-t border-ink/15 pt-5">
          <p className="text-subtle">Don&apos;t have a code yet?</p>
          <Button variant="outline" className="max-sm:grow" onClick={() => setIsOnWaitlist(true)}>
            Join the Waitlist
          </Button>
        </div>
      </div>
    </Dialog>
  );
};
