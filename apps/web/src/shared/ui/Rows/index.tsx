import type { ComponentProps, ReactNode } from 'react';

import { Skeleton, cn } from '@alumni/ui';

export const Rows = ({ className, ...props }: ComponentProps<'ul'>) => (
  <ul className={cn('divide-y divide-ink/15', className)} {...props} />
);

interface RowProps {
  /** A `div` where the list supplies its own items. */
  as?: 'li' | 'div';
  children: ReactNode;
  actions?: ReactNode;
}

/** What a row is about, and its controls, which drop below it when there is no room beside it. */
export const Row = ({ as: Element = 'li', children, actions }: RowProps) => (
  <Element className="flex flex-wrap items-center gap-x-4 gap-y-2 px-5 py-3">
    <div className="min-w-0 grow basis-44 wrap-anywhere">{children}</div>
    {actions && <div className="flex flex-wrap items-center gap-2">{actions}</div>}
  </Element>
);

/** The button that had the focus has just gone. */
const catchFocus = (outcome: HTMLElement | null) => {
  if (document.activeElement === document.body) outcome?.focus({ preventScroll: true });
};

/** What became of a row, in place of its controls and as tall, so that the rows below stay put. */
export const RowOutcome = ({ children }: { children: ReactNode }) => (
  <p
    ref={catchFocus}
    tabIndex={-1}
    role="status"
    className="flex min-h-8 items-center label-mono text-subtle outline-hidden pointer-coarse:min-h-11"
  >
    {children}
  </p>
);

export const NoRows = ({ children }: { children: ReactNode }) => (
  <p className="px-5 py-8 text-center font-mono text-balance text-subtle">{children}</p>
);

export const RowsSkeleton = ({ count = 3 }: { count?: number }) => (
  <div className="space-y-4 p-5">
    {Array.from({ length: count }, (_, index) => (
      <Skeleton key={index} className="h-10" />
    ))}
  </div>
);
