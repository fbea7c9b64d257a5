'use client';

import type { ComponentProps } from 'react';

import * as Radix from '@radix-ui/react-select';
import { Check, ChevronDown, ChevronUp } from 'lucide-react';

import { useFieldControl } from '../Field/useFieldControl';
import { cn } from '../lib/cn';
import { FLOATING_PANEL, OPTION_ROW } from '../lib/overlay-recipes';
import { CONTROL } from '../lib/recipes';

interface SelectProps<Value> extends Omit<
  ComponentProps<'button'>,
  'value' | 'defaultValue' | 'onChange' | 'children'
> {
  options: readonly { value: Value; label: string }[];
  value: Value | null | undefined;
  onChange: (value: Value) => void;
  placeholder?: string;
}

// Radix takes only strings, and keeps the empty one to mean that nothing is chosen.
const keyOf = (option: { value: string | number }) => `option:${option.value}`;

/** Outside a Field, give it an `aria-label`. */
export const Select = <Value extends string | number>({
  options,
  value,
  onChange,
  placeholder = 'Select',
  className,
  ...props
}: SelectProps<Value>) => {
  const control = useFieldControl();
  const selected = options.find((option) => option.value === value);

  const choose = (key: string) => {
    const option = options.find((candidate) => keyOf(candidate) === key);
    if (option) onChange(option.value);
  };

  return (
    <Radix.Root value={selected ? keyOf(selected) : ''} onValueChange={choose}>
      <Radix.Trigger
        {...control}
        className={cn(
          CONTROL,
          'flex items-center justify-between gap-2 text-left data-placeholder:text-ink/60',
          className,
        )}
        {...props}
      >
        <span className="truncate">
          <Radix.Value placeholder={placeholder}>{selected?.label}</Radix.Value>
        </span>
        <ChevronDown aria-hidden className="size-4 shrink-0" />
      </Radix.Trigger>
      <Radix.Portal>
        <Radix.Content
          position="popper"
          sideOffset={4}
          className={cn(
            FLOATING_PANEL,
            'max-h-[min(20rem,var(--radix-select-content-available-height))] max-w-(--radix-select-content-available-width) min-w-(--radix-select-trigger-width)',
          )}
        >
          <Radix.ScrollUpButton className="grid h-6 place-items-center bg-muted">
            <ChevronUp className="size-4" />
          </Radix.ScrollUpButton>
          <Radix.Viewport>
            {options.map((option) => (
              <Radix.Item
                key={option.value}
                value={keyOf(option)}
                className={cn(
                  OPTION_ROW,
                  'justify-between data-highlighted:inverse data-highlighted:outline-hidden',
                )}
              >
                <Radix.ItemText>{option.label}</Radix.ItemText>
                <Radix.ItemIndicator>
                  <Check />
                </Radix.ItemIndicator>
              </Radix.Item>
            ))}
          </Radix.Viewport>
          <Radix.ScrollDownButton className="grid h-6 place-items-center bg-muted">
            <ChevronDown className="size-4" />
          </Radix.ScrollDownButton>
        </Radix.Content>
      </Radix.Portal>
    </Radix.Root>
  );
};
