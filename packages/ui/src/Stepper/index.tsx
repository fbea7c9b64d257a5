import { Check } from 'lucide-react';

import { cn } from '../lib/cn';

interface StepperProps {
  steps: readonly string[];
  /** The index of the current step, from 0. */
  current: number;
  className?: string;
}

export const Stepper = ({ steps, current, className }: StepperProps) => (
  <ol aria-label="Steps" className={cn('flex divide-x-2 frame', className)}>
    {steps.map((step, index) => (
      <li
        key={step}
        aria-current={index === current ? 'step' : undefined}
        className={cn(
          'relative flex min-h-11 items-center gap-3 border-black px-4 py-2 label-mono sm:flex-1',
          index === current && 'min-w-0 flex-1 inverse',
          index < current && 'bg-muted',
          index > current && 'text-subtle',
        )}
      >
        <span aria-hidden className="w-4 shrink-0 text-center font-bold tracking-normal">
          {index < current ? <Check className="size-4" strokeWidth={3} /> : index + 1}
        </span>
        <span className={cn(index !== current && 'max-sm:sr-only')}>{step}</span>
        {index < current && <span className="sr-only">(done)</span>}
      </li>
    ))}
  </ol>
);
