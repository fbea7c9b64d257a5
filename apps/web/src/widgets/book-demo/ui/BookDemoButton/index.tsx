'use client';

import { CalendarDays } from 'lucide-react';

import { Button, type ButtonProps } from '@alumni/ui';

import { WaitlistButton } from '@/widgets/early-access';

interface BookDemoButtonProps extends Pick<ButtonProps, 'variant' | 'size' | 'className'> {
  /** The operator's scheduling page. Without one, the button opens the waitlist form. */
  url: string | undefined;
}

const LABEL = (
  <>
    <CalendarDays aria-hidden /> Book a Demo
  </>
);

export const BookDemoButton = ({ url, variant = 'outline', ...look }: BookDemoButtonProps) => {
  if (url) {
    return (
      <Button asChild variant={variant} {...look}>
        <a href={url} target="_blank" rel="noreferrer">
          {LABEL}
        </a>
      </Button>
    );
  }
  return (
    <WaitlistButton variant={variant} {...look}>
      {LABEL}
    </WaitlistButton>
  );
};
