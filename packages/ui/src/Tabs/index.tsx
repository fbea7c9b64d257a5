'use client';

import type { ReactNode } from 'react';

import * as Radix from '@radix-ui/react-tabs';

import { cn } from '../lib/cn';

interface TabsProps<Value extends string> {
  /** What the tabs choose between, for screen readers. */
  label: string;
  items: readonly { value: Value; label: ReactNode; count?: number }[];
  value: Value;
  onChange: (value: Value) => void;
  /** The selected tab's panel. */
  children: ReactNode;
  className?: string;
  panelClassName?: string;
}

export const Tabs = <Value extends string>({
  label,
  items,
  value,
  onChange,
  children,
  className,
  panelClassName,
}: TabsProps<Value>) => (
  <Radix.Root value={value} onValueChange={(next) => onChange(next as Value)} className={className}>
    <Radix.List aria-label={label} className="flex divide-x-2 divide-black frame">
      {items.map((item) => (
        <Radix.Trigger
          key={item.value}
          value={item.value}
          // Only the selected tab has a panel.
          {...(item.value !== value && { 'aria-controls': undefined })}
          className={cn(
            'flex min-h-10 min-w-0 flex-auto flex-wrap content-center items-center justify-center gap-x-2.5 px-2 py-1 label-mono font-medium focus-visible:-outline-offset-4 max-sm:flex-col max-sm:tracking-wide sm:flex-1 pointer-coarse:min-h-11',
            item.value === value
              ? 'inverse forced-colors:underline'
              : 'text-subtle hover:bg-hover hover:text-ink',
          )}
        >
          {item.label}{' '}
          {item.count !== undefined && (
            <span className="text-sm leading-4 font-extrabold tracking-normal">
              {item.count.toLocaleString('en-US')}
            </span>
          )}
        </Radix.Trigger>
      ))}
    </Radix.List>
    <Radix.Content value={value} tabIndex={undefined} className={cn('mt-5', panelClassName)}>
      {children}
    </Radix.Content>
  </Radix.Root>
);
