import { ArrowDownUp } from 'lucide-react';

import type { MemberSort } from '@alumni/domain/members';
import { Button } from '@alumni/ui';

const LABELS: Record<MemberSort, string> = {
  best: 'Best match first',
  newest: 'Class year: high to low',
  oldest: 'Class year: low to high',
  distance: 'Nearest first',
};

interface SortToggleProps {
  sort: MemberSort;
  /** The orders that it steps through. */
  sorts: MemberSort[];
  onChange: (sort: MemberSort) => void;
}

export const SortToggle = ({ sort, sorts, onChange }: SortToggleProps) => {
  const next = sorts[(sorts.indexOf(sort) + 1) % sorts.length] ?? sort;
  return (
    <Button variant="ghost" size="sm" className="px-2" onClick={() => onChange(next)}>
      <ArrowDownUp aria-hidden /> <span className="sr-only">Sorted by</span> {LABELS[sort]}
    </Button>
  );
};
