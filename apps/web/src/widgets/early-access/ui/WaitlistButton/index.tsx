'use client';

import { Suspense, useState } from 'react';

import { Button, type ButtonProps } from '@alumni/ui';

import { WaitlistDialog } from '../lazy-dialogs';

export const WaitlistButton = ({ children = 'Request Early Access', ...props }: ButtonProps) => {
  const [isOpen, setIsOpen] = useState(false);
  return (
    <>
      <Button variant="outline" {...props} onClick={() => setIsOpen(true)}>
        {children}
      </Button>
      <Suspense>{isOpen && <WaitlistDialog onClose={() => setIsOpen(false)} />}</Suspense>
    </>
  );
};
