'use client';

import type { OptOutScope } from '@alumni/domain/invitations';
import { Button, FocusCard, Notice } from '@alumni/ui';

import { useOptOut } from '@/entities/invitations';
import { useIsHydrated } from '@/shared/hooks';

import { OutcomeNotice } from '../OutcomeNotice';

interface OptOutPageProps {
  token: string;
  /** Null once the team has been deleted. */
  teamTitle: string | null;
  maskedEmail: string;
}

export const OptOutPage = ({ token, teamTitle, maskedEmail }: OptOutPageProps) => {
  const isHydrated = useIsHydrated();
  const { isSuccess, isPending, error, variables, mutate } = useOptOut();
  const stopped = isSuccess ? variables.scope : null;
  const choice = (scope: OptOutScope, label: string) => (
    <Button
      variant={scope === 'team' ? 'solid' : 'outline'}
      size="lg"
      className="w-full"
      disabled={!isHydrated}
      pending={isPending && variables.scope === scope}
      onClick={() => mutate({ token, scope })}
    >
      {label}
    </Button>
  );
  return (
    <FocusCard
      className="sm:mt-10"
      title="Stop invitations"
      description={`Stop the invitations and reminders that ${teamTitle ?? 'teams on this site'} would send to ${maskedEmail}. You can still join later.`}
    >
      <div className="space-y-4">
        {error && <Notice tone="danger">{error.message}</Notice>}
        {stopped && (
          <OutcomeNotice>
            You will get no more invitations from{' '}
            {stopped === 'team' ? teamTitle : 'any team on this site'}.
          </OutcomeNotice>
        )}
        {teamTitle && !stopped && choice('team', 'Stop Them from This Team')}
        {stopped !== 'site' && choice('site', 'Stop Them from Every Team')}
      </div>
    </FocusCard>
  );
};
