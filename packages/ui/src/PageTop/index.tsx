import type { ReactNode } from 'react';

import { cn } from '../lib/cn';
import { PLAIN_TITLE } from '../lib/title-recipes';

interface PageTopProps {
  trail?: readonly string[];
  title: string;
  /** Set it when the title holds text a user typed: the pixel font has few letters. */
  plainTitle?: boolean;
  actions?: ReactNode;
  /** Actions that a narrow screen offers somewhere else. */
  wideActions?: ReactNode;
  className?: string;
}

export const PageTop = ({
  trail,
  title,
  plainTitle,
  actions,
  wideActions,
  className,
}: PageTopProps) => (
  <div
    className={cn(
      'mb-6 flex flex-wrap items-end justify-between gap-x-6 gap-y-3 border-b-2 pb-4 titled:border-0 titled:pb-0',
      actions ? 'titled:mb-3' : 'titled:mb-0',
      className,
    )}
  >
    <div className="min-w-0 space-y-2 titled:sr-only">
      {trail && <p className="label-mono wrap-anywhere text-subtle">{trail.join(' / ')}</p>}
      <h1
        className={
          plainTitle
            ? cn(PLAIN_TITLE, 'sm:text-2xl')
            : 'font-scoreboard text-[0.9375rem] leading-normal'
        }
      >
        {title}
      </h1>
    </div>
    {wideActions && <div className="flex flex-wrap gap-2 max-wide:hidden">{wideActions}</div>}
    {actions && (
      <div className="flex max-w-full flex-wrap items-center gap-2 titled:w-full titled:max-sm:*:grow">
        {actions}
      </div>
    )}
  </div>
);
