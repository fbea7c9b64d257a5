import type { ReactNode } from 'react';

import { type ClassCoverage, sumOf } from '@alumni/domain/roster';
import { Card, ProgressBar } from '@alumni/ui';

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
    </Card>
  );
};
