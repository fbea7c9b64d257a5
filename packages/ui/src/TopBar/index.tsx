import type { ComponentProps } from 'react';

import { cn } from '../lib/cn';

export const TopBar = ({ className, ...props }: ComponentProps<'header'>) => (
  <header
    className={cn(
      'sticky top-0 z-40 flex h-14 shrink-0 items-center justify-between gap-3 border-b-2 bg-page px-4 short:relative',
      className,
    )}
    {...props}
  />
);
