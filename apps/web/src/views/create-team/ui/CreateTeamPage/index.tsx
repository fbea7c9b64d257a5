'use client';

import { useRouter } from 'next/navigation';
import { type MouseEvent, useState } from 'react';

import { type ProfileValues, blankProfile } from '@alumni/domain/profiles';
import { Button, PageTop, Skeleton } from '@alumni/ui';

import { DraftNotice, LongForm } from '@/shared/form';
import { useIsHydrated } from '@/shared/hooks';
import { Link } from '@/shared/navigation';
import { EarlyAccessDialog } from '@/widgets/early-access';
import { ProfileFields } from '@/widgets/profile-form';
import { TeamFields } from '@/widgets/team-form';

import { useWizard } from '../../model/useWizard';
import { NamesakeWarning } from '../NamesakeWarning';
import { PlanStep } from '../PlanStep';
import { StepHeading } from '../StepHeading';

/** Next turns into Create Team under the pointer, so a double click would skip the last step. */
const ignoreSecondClick = (event: MouseEvent) => {
  if (event.detail > 1) event.preventDefault();
};

interface CreateTeamPageProps {
  accountId: string;
  hasPass: boolean;
  /** What the person has already told another team. */
  starter: ProfileValues | null;
}

export const CreateTeamPage = ({ accountId, hasPass, starter }: CreateTeamPageProps) => {
  const router = useRouter();
  const [codeRequest, setCodeRequest] = useState<{ reason?: string } | null>(hasPass ? null : {});
  const { form, errors, formProps, step, goBack, draft, isCreating, isLeaving } = useWizard({
    accountId,
    profile: starter ?? blankProfile('coach'),
    onCodeLapsed: (reason) => setCodeRequest({ reason: `${reason} Everything you typed is kept.` }),
  });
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
          <div hidden={step !== 2}>
            <TeamFields
              form={form}
              warning={step === 2 && <NamesakeWarning control={form.control} />}
            />
          </div>
          {step === 3 && <PlanStep control={form.control} />}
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
