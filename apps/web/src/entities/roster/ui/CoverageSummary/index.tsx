import type { ReactNode } from 'react';

import { type ClassCoverage, sumOf } from '@alumni/domain/roster';
import { countOf } from '@alumni/domain/text';
import { Card, ProgressBar } from '@alumni/ui';

import { useWorkspace } from '@/entities/workspace';
import { Link } from '@/shared/navigation';
import { paths } from '@/shared/routes';

const inDigits = (count: number) => count.toLocaleString('en-US');

/** "212 of 900", for admins. */
export const CoverageSummary = ({
  classes,
  action,
}: {
  classes: ClassCoverage[];
  action: ReactNode;
}) => {
  const [joined, living] = [sumOf(classes, 'joined'), sumOf(classes, 'living')];
  const refused = sumOf(classes, 'refused');
  const { team } = useWorkspace();
  return (
    <Card className="space-y-2 p-3 sm:p-4">
      <div className="flex items-center justify-between gap-3">
        <p>
          <strong className="font-mono text-xl">
            {inDigits(joined)} of {inDigits(living)}
          </strong>{' '}
          joined
        </p>
        {action}
      </div>
      <ProgressBar
        label="Roster joined"
        value={joined}
        max={living}
        className="text-joined max-sm:hidden"
      />
      <p className="text-subtle">
        {inDigits(sumOf(classes, 'invited'))} invited · {inDigits(sumOf(classes, 'noAddress'))} with
        no address · {inDigits(sumOf(classes, 'joinedThisMonth'))} joined this month
      </p>
      {refused > 0 && (
        <Link
          href={paths.team(team.id, 'roster', { show: 'refused' })}
          className="inline-block py-1 text-link"
        >
          {countOf(refused, 'address was', 'addresses were')} refused
        </Link>
      )}
    </Card>
  );
};
