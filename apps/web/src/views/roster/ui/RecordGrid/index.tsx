'use client';

import { useState } from 'react';

import { Check } from 'lucide-react';

import type { RosterRecord } from '@alumni/domain/roster';
import { shortYear } from '@alumni/domain/years';
import { Badge, Card, Checkbox, Skeleton, cn } from '@alumni/ui';

import { RecordDialog, type Selection } from '@/widgets/roster-records';

const GRID = 'grid grid-cols-1 gap-3 sm:grid-cols-2 lg:grid-cols-3 xl:grid-cols-4';
const SKELETON_CARDS = 6;

export const RecordGridSkeleton = () => (
  <div className={GRID}>
    {Array.from({ length: SKELETON_CARDS }, (_, index) => (
      <Skeleton key={index} className="h-28" />
    ))}
  </div>
);

interface RecordGridProps {
  records: RosterRecord[];
  /** For admins. */
  selection?: Selection;
}

export const RecordGrid = ({ records, selection }: RecordGridProps) => {
  const [openId, setOpenId] = useState<string | null>(null);
  const opened = records.find(({ id }) => id === openId);

  return (
    <>
      <ul aria-label="Historical members" className={GRID}>
        {records.map((record) => (
          <Card key={record.id} asChild interactive>
            <li className={cn('relative p-4', record.isJoined && 'border-joined!')}>
              <div className="flex items-start justify-between gap-2">
                <button
                  type="button"
                  className="min-w-0 text-left text-base font-bold wrap-anywhere after:absolute after:inset-0"
                  onClick={() => setOpenId(record.id)}
                >
                  {record.name}{' '}
                  {record.shownYear && (
                    <span className="font-medium whitespace-nowrap text-subtle">
                      {shortYear(record.shownYear)}
                    </span>
                  )}
                </button>
                {selection && (
                  <Checkbox
                    className="-mt-0.5 pointer-coarse:-my-3 pointer-coarse:-mr-4"
                    checked={selection.has(record.id)}
                    onChange={() => selection.toggle(record.id)}
                  >
                    <span className="sr-only">Select {record.name}</span>
                  </Checkbox>
                )}
              </div>
              <p className="mt-1 truncate">{record.position}</p>
              <div className="flex items-end justify-between gap-2">
                <p className="truncate text-subtle">{record.major}</p>
                {!record.stillAlive && <Badge tone="subtle">In memoriam</Badge>}
                {record.isJoined && (
                  <Badge tone="joined">
                    <Check aria-hidden /> Joined
                  </Badge>
                )}
              </div>
            </li>
          </Card>
        ))}
      </ul>
      {opened && <RecordDialog record={opened} onClose={() => setOpenId(null)} />}
    </>
  );
};
