'use client';

import { KeyRound } from 'lucide-react';

import { hasErrorCode } from '@alumni/domain/errors';
import { FramedSection, Switch } from '@alumni/ui';

import { useSetSpecialFeatures } from '@/entities/special-features';
import { useWorkspace } from '@/entities/workspace';
import { Link } from '@/shared/navigation';
import { paths } from '@/shared/routes';

interface FeatureSwitchesProps {
  password: string;
  /** A mailed code has run out, or the password has changed. */
  onRefused: () => void;
}

/** The form that had the focus is gone. */
const takeFocus = (control: HTMLElement | null) => control?.focus();

export const FeatureSwitches = ({ password, onRefused }: FeatureSwitchesProps) => {
  const { team } = useWorkspace();
  const save = useSetSpecialFeatures({
    failure: () => 'Failed to update setting. Please try again.',
    onError: (error) => hasErrorCode(error, 'invalid') && onRefused(),
  });

  return (
    <FramedSection title="Features" icon={<KeyRound />}>
      <Switch
        className="p-5"
        checked={team.historicalView}
        ref={takeFocus}
        onChange={(isOn) => save.mutate({ password, historicalView: isOn })}
        hint="Enable access to historical team member records"
      >
        Historical Directory
      </Switch>
      <p className="border-t border-ink/15 px-5 py-3 text-subtle">
        Switching it off hides the records and deletes nothing.{' '}
        {team.historicalView && (
          <Link className="text-link" href={paths.team(team.id, 'historical')}>
            Open the roster
          </Link>
        )}
      </p>
    </FramedSection>
  );
};
