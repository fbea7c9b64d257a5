import type { ReactNode } from 'react';

import { cn } from '../lib/cn';

interface FramedSectionProps {
  title: string;
  /** An element, such as `<Trophy />`. */
  icon?: ReactNode;
  action?: ReactNode;
  tone?: 'default' | 'danger';
  /** The body has no padding: give it a FactGrid, a list, or your own `p-5`. */
  children: ReactNode;
  className?: string;
}

export const FramedSection = ({
  title,
  icon,
  action,
  tone,
  children,
  className,
}: FramedSectionProps) => (
  <section className={cn('min-w-0 frame', tone === 'danger' && 'border-danger/40', className)}>
    <div
      className={cn(
        'flex min-h-10 flex-wrap items-center justify-between gap-x-3 gap-y-1 px-5 py-1.5',
        tone === 'danger' ? 'border-b-2 border-danger/40 bg-danger-soft text-danger' : 'inverse',
      )}
    >
      <h2 className="flex min-w-0 items-center gap-2 label-mono font-medium wrap-anywhere [&_svg]:size-3.5 [&_svg]:shrink-0">
        {icon}
        {title}
      </h2>
      {action && <div className="-mr-3 flex items-center gap-2">{action}</div>}
    </div>
    {children}
  </section>
);
