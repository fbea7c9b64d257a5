'use client';

import { useState } from 'react';

import { Send } from 'lucide-react';

import type { RosterSelection } from '@alumni/domain/roster';
import { Button, type ButtonProps } from '@alumni/ui';

import { InvitePeopleDialog } from '../lazy-dialogs';

/** For admins. Without a selection, it offers everyone with an address, or pasting some. */
export const InvitePeopleButton = ({
  selection,
  children = 'Invite by Email',
  ...button
}: ButtonProps & { selection?: RosterSelection }) => {
  const [isOpen, setIsOpen] = useState(false);
  return (
    <>
      <Button {...button} onClick={() => setIsOpen(true)}>
        <Send aria-hidden /> {children}
      </Button>
      {isOpen && <InvitePeopleDialog selection={selection} onClose={() => setIsOpen(false)} />}
    </>
  );
};
