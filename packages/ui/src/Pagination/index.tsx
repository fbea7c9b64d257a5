import { ChevronLeft, ChevronRight } from 'lucide-react';

import { IconButton } from '../IconButton';
import { cn } from '../lib/cn';

interface PaginationProps {
  /** From 1. */
  page: number;
  pageCount: number;
  onChange: (page: number) => void;
  /** Tells it from another on the same screen. */
  label?: string;
  className?: string;
}

export const Pagination = ({
  page,
  pageCount,
  onChange,
  label = 'Pages',
  className,
}: PaginationProps) => {
  if (pageCount <= 1) return null;

  // Not `disabled`, which would drop the focus on reaching either end.
  const stepTo = (target: number, possible: boolean) => ({
    'aria-disabled': !possible,
    className: 'aria-disabled:pointer-events-none aria-disabled:opacity-35',
    onClick: possible ? () => onChange(target) : undefined,
  });

  return (
    <nav aria-label={label} className={cn('flex items-center justify-center gap-4', className)}>
      <IconButton label="Previous page" {...stepTo(Math.min(page - 1, pageCount), page > 1)}>
        <ChevronLeft />
      </IconButton>
      <p aria-live="polite" aria-atomic className="label-mono">
        Page {page} of {pageCount}
      </p>
      <IconButton label="Next page" {...stepTo(page + 1, page < pageCount)}>
        <ChevronRight />
      </IconButton>
    </nav>
  );
};
