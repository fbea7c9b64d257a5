import { useMemo } from 'react';

import { useQuery } from '@tanstack/react-query';
import { type Control, useWatch } from 'react-hook-form';

import { TEAM_LIMITS } from '@alumni/domain/teams';
import { Button, Notice } from '@alumni/ui';

import { namesakeQuery } from '@/entities/teams';
import { useDebouncedValue } from '@/shared/hooks';
import { Link } from '@/shared/navigation';
import { paths } from '@/shared/routes';

import type { WizardValues } from '../../model/steps';

/** Two networks for one team would split its people, so joining is offered. It blocks nothing. */
export const NamesakeWarning = ({ control }: { control: Control<WizardValues> }) => {
  const [title, school] = useWatch({ control, name: ['team.title', 'team.school'] });
  const { id, name, city, state } = school;
  const canAsk = title.trim() !== '' && title.length <= TEAM_LIMITS.title && state !== '';
  const asked = useMemo(
    () => (canAsk ? { title, id: id ?? undefined, name, city, state } : null),
    [canAsk, title, id, name, city, state],
  );
  const { data } = useQuery(namesakeQuery(useDebouncedValue(asked)));
  if (!data?.namesake) return null;

  const { teamId } = data.namesake;
  return (
    <Notice
      role="status"
      title={`${name} already has a team by this name`}
      className="col-span-full"
    >
      <p>
        {teamId
          ? 'You are already a member of it.'
          : 'If it is yours, ask a teammate for its invite code and join, so that everyone is in one place.'}{' '}
        If it is a different team, carry on.
      </p>
      <Button asChild variant="outline" size="sm" className="mt-2">
        <Link href={teamId ? paths.team(teamId) : '/join-team'}>
          {teamId ? 'Open That Team' : 'Join It Instead'}
        </Link>
      </Button>
    </Notice>
  );
};
