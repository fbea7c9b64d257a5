'use client';

import { useQuery } from '@tanstack/react-query';

import { Button } from '@alumni/ui';

import { CoverageSummary, coverageQuery } from '@/entities/roster';
import { useWorkspace } from '@/entities/workspace';
import { Link } from '@/shared/navigation';
import { paths } from '@/shared/routes';

/** For admins, once there is a roster. */
export const RosterProgress = () => {
  const { team } = useWorkspace();
  const classes = useQuery(coverageQuery(team.id)).data?.items ?? [];
  if (classes.length === 0) return null;
  const byClass = (
    <Button asChild size="sm" variant="outline">
      <Link href={paths.team(team.id, 'roster', { view: 'classes' })}>By Class</Link>
    </Button>
  );
  return <CoverageSummary classes={classes} action={byClass} />;
};
