'use client';

import { type KeyboardEvent, type ReactNode, useId } from 'react';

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
}

export const Tabs = <Value extends string>({
  label,
  items,
  value,
  onChange,
  children,
  className,
}: TabsProps<Value>) => {
  const id = useId();

  const moveFrom = (index: number, event: KeyboardEvent) => {
    if (event.altKey || event.metaKey) return;
    const target = { ArrowLeft: index - 1, ArrowRight: index + 1, Home: 0, End: -1 }[event.key];
    const item = target === undefined ? undefined : items.at(target % items.length);
    if (!item) return;
    event.preventDefault();
    document.getElementById(`${id}-tab-${item.value}`)?.focus();
    onChange(item.value);
  };

  return (
    <div className={className}>
      <div role="tablist" aria-label={label} className="flex divide-x-2 divide-black frame">
        {items.map((item, index) => (
          <button
            key={item.value}
            type="button"
            role="tab"
            id={`${id}-tab-${item.value}`}
            aria-selected={item.value === value}
            aria-controls={`${id}-panel`}
            tabIndex={item.value === value ? 0 : -1}
            className={cn(
              'flex min-h-10 min-w-0 flex-auto flex-wrap content-center items-center justify-center gap-x-3 gap-y-1 px-2 py-2 label-mono font-medium focus-visible:-outline-offset-4 max-sm:flex-col max-sm:tracking-wide sm:flex-1 pointer-coarse:min-h-11',
              item.value === value
                ? 'inverse forced-colors:underline'
                : 'text-subtle hover:bg-hover hover:text-ink',
            )}
            onClick={() => onChange(item.value)}
            onKeyDown={(event) => moveFrom(index, event)}
          >
            {item.label}{' '}
            {item.count !== undefined && (
              <span className="font-scoreboard tracking-normal">
                {item.count.toLocaleString('en-US')}
              </span>
            )}
          </button>
        ))}
      </div>
      <div
        role="tabpanel"
        id={`${id}-panel`}
        aria-labelledby={`${id}-tab-${value}`}
        className="mt-5"
      >
        {children}
      </div>
    </div>
  );
};
