import type { ReactNode } from 'react';

import { Wordmark } from '../Wordmark';
import { cn } from '../lib/cn';
import { PLAIN_TITLE } from '../lib/title-recipes';

interface FocusCardProps {
  /** The page's h1. */
  title?: ReactNode;
  description?: ReactNode;
  children?: ReactNode;
  className?: string;
}

/** The one card of a single-task page, such as signing in. */
export const FocusCard = ({ title, description, children, className }: FocusCardProps) => (
  <div className={cn('mx-auto w-full max-w-md min-w-0 frame shadow-hard-lg', className)}>
    <div className="flex inverse px-5 py-3 sm:px-6">
      <Wordmark />
    </div>
    {title && (
      <div className="border-ink/15 p-5 not-last:border-b sm:px-6">
        <h1 className={cn(PLAIN_TITLE, 'sm:text-2xl')}>{title}</h1>
        {description && <p className="mt-1.5 wrap-anywhere text-subtle">{description}</p>}
      </div>
    )}
    {children && <div className="p-5 sm:p-6">{children}</div>}
  </div>
);
