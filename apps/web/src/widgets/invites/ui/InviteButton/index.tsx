'use client';

import { useState } from 'react';

import { UserPlus } from 'lucide-react';

import { Button, type ButtonProps } from '@alumni/ui';

import { LoadingBar, dynamic } from '@/shared/navigation';

const InviteDialog = dynamic(
  () => import('../InviteDialog').then((module) => module.InviteDialog),
  {
    ssr: false,
    loading: LoadingBar,
  },
);

export const InviteButton = ({ children = 'Invite', ...props }: ButtonProps) => {
  const [isOpen, setOpen] = useState(false);
  return (
    <>
      <Button {...props} onClick={() => setOpen(true)}>
        <UserPlus aria-hidden /> {children}
      </Button>
      {isOpen && <InviteDialog onClose={() => setOpen(false)} />}
    </>
  );
};
