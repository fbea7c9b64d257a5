'use client';

import { useState } from 'react';

import { SquarePen } from 'lucide-react';

import { Button } from '@alumni/ui';

import { LoadingBar, dynamic } from '@/shared/navigation';

const NewMessageDialog = dynamic(
  () => import('../NewMessageDialog').then((module) => module.NewMessageDialog),
  { ssr: false, loading: LoadingBar },
);

export const NewMessageButton = () => {
  const [isOpen, setOpen] = useState(false);
  return (
    <>
      <Button variant="outline" onClick={() => setOpen(true)}>
        <SquarePen aria-hidden /> New Message
      </Button>
      {isOpen && <NewMessageDialog onClose={() => setOpen(false)} />}
    </>
  );
};
