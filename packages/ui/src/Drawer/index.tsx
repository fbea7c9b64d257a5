'use client';

import type { ReactNode } from 'react';

import * as Radix from '@radix-ui/react-dialog';
import { X } from 'lucide-react';

import { IconButton } from '../IconButton';
import { useOverlay } from '../lib/overlay-context';
import { SCRIM } from '../lib/overlay-recipes';
import { useReturnFocus } from '../lib/useReturnFocus';

interface PanelProps {
  title: string;
  children: ReactNode;
}

interface DrawerProps extends PanelProps {
  open: boolean;
  onOpenChange: (open: boolean) => void;
}

const Panel = ({ title, children }: PanelProps) => (
  <Radix.Content
    aria-describedby={undefined}
    className="flex h-full w-72 max-w-[85vw] animate-slide-in flex-col border-r-2 bg-page outline-none"
    onCloseAutoFocus={useReturnFocus()}
  >
    <div className="flex h-14 shrink-0 items-center justify-between gap-3 inverse pr-2 pl-6">
      <Radix.Title className="truncate label-mono font-medium">{title}</Radix.Title>
      <Radix.Close asChild>
        <IconButton label="Close" variant="ghost">
          <X />
        </IconButton>
      </Radix.Close>
    </div>
    <div className="flex-1 overflow-y-auto overscroll-contain p-3">{children}</div>
  </Radix.Content>
);

export const Drawer = ({ open, onOpenChange, ...panel }: DrawerProps) => {
  useOverlay(open, () => onOpenChange(false));
  return (
    <Radix.Root open={open} onOpenChange={onOpenChange}>
      <Radix.Portal>
        <Radix.Overlay className={SCRIM}>
          <Panel {...panel} />
        </Radix.Overlay>
      </Radix.Portal>
    </Radix.Root>
  );
};
