'use client';

import { useRouter } from 'next/navigation';
import { type MouseEvent, useState } from 'react';

import type { Account } from '@alumni/domain/accounts';
import { type ProfileValues, blankProfile } from '@alumni/domain/profiles';
import { Button, PageTop, Skeleton } from '@alumni/ui';

import { DraftNotice, LongForm } from '@/shared/form';
import { useIsHydrated } from '@/shared/hooks';
import { Link, dynamic } from '@/shared/navigation';
import { EarlyAccessDialog } from '@/widgets/early-access';
import { ProfileFields } from '@/widgets/profile-form';

import { useWizard } from '../../model/useWizard';
import { StepHeading } from '../StepHeading';

const LaterSteps = dynamic(async () => (await import('../LaterSteps')).LaterSteps, {
  loading: () => <Skeleton className="h-96" />,
});

/** Next turns into Create Team under the pointer, so a double click would skip the last step. */
const ignoreSecondClick = (event: MouseEvent) => {
  if (event.detail > 1) event.preventDefault();
};

interface CreateTeamPageProps {
  account: Pick<Account, 'id' | 'email'>;
  hasPass: boolean;
  /** What the person has already told another team. */
  starter: ProfileValues | null;
}

export const CreateTeamPage = ({ account, hasPass, starter }: CreateTeamPageProps) => {
  const router = useRouter();
  const [codeRequest, setCodeRequest] = useState<{ reason?: string } | null>(hasPass ? null : {});
  const { form, errors, formProps, step, goBack, draft, isCreating, isLeaving } = useWizard({
    accountId: account.id,
    profile: starter ?? { ...blankProfile('coach'), contactEmail: account.email },
    onCodeLapsed: (reason) => setCodeRequest({ reason: `${reason} Everything you typed is kept.` }),
  });
  const [hasGoneOn, setGoneOn] = useState(false);
  if (step > 1 && !hasGoneOn) setGoneOn(true);
  const isHydrated = useIsHydrated();
  const finalLabel = isCreating ? 'Creating...' : 'Create Team';

  const actions = (
    <>
      {step !== 1 && (
        <Button variant="outline" size="lg" disabled={isCreating} onClick={goBack}>
          Back
        </Button>
      )}
      <Button
        type="submit"
        size="lg"
        disabled={!isHydrated}
        pending={isCreating}
        onClick={ignoreSecondClick}
      >
        {step === 3 ? finalLabel : 'Next'}
      </Button>
    </>
  );

  return (
    <div className="mx-auto max-w-3xl">
      <PageTop
        trail={['Teams', 'New team']}
        title="Create Your Team"
        actions={
          <Button asChild variant="outline">
            <Link href="/teams">Exit</Link>
          </Button>
        }
      />
      {/* A later step depends on the draft, which only the browser has. */}
      {!isLeaving && (isHydrated || step === 1) ? (
        <LongForm {...formProps} errors={errors} actions={actions}>
          <StepHeading step={step} />
          <DraftNotice draft={draft} />
          {/* Hidden, not removed: an upload goes on, and holds the form, whichever step shows. */}
          <div hidden={step !== 1}>
            <ProfileFields form={form} founder />
          </div>
          {hasGoneOn && <LaterSteps form={form} step={step} />}
        </LongForm>
      ) : (
        <div role="status" aria-label="Loading" className="space-y-6">
          <Skeleton className="h-12" />
          <Skeleton className="h-14 w-2/3" />
          <Skeleton className="h-96" />
        </div>
      )}
      {isHydrated && !isLeaving && codeRequest && (
        <EarlyAccessDialog
          notice={codeRequest.reason}
          onAccepted={() => {
            form.clearErrors('root');
            setCodeRequest(null);
          }}
          onClose={() => (codeRequest.reason ? setCodeRequest(null) : router.replace('/teams'))}
        />
      )}
    </div>
  );
};
