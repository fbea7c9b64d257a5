import type { ComponentProps } from 'react';

import { Input, cn } from '@alumni/ui';

/** One plain box, which pasting and a phone's autofill both understand. */
export const CodeInput = ({ className, ...props }: ComponentProps<typeof Input>) => (
  <Input
    inputMode="numeric"
    autoComplete="one-time-code"
    spellCheck={false}
    className={cn('font-mono font-bold tracking-[0.3em]', className)}
    {...props}
  />
);
