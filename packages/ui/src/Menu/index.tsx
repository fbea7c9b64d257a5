'use client';

import { Suspense, lazy, useState } from 'react';

import { Slot } from '@radix-ui/react-slot';

import { cn } from '../lib/cn';
import { loadWhenConnected } from '../lib/load-when-connected';
import type { MenuProps } from './parts';

const loadParts = () => loadWhenConnected(() => import('./parts'));

const OpenedMenu = lazy(async () => ({ default: (await loadParts()).OpenedMenu }));

export const MenuItem = lazy(async () => ({ default: (await loadParts()).Item }));

/** Every page has a menu and few open it, so its script is fetched by the first press. */
export const Menu = ({ className, ...menu }: MenuProps & { className?: string }) => {
  const [wasPressed, setPressed] = useState(false);
  const button = (
    <Slot aria-haspopup="menu" aria-expanded={false} onClick={() => setPressed(true)}>
      {menu.trigger}
    </Slot>
  );
  return (
    <div className={cn('flex w-fit', className)}>
      <Suspense fallback={button}>{wasPressed ? <OpenedMenu {...menu} /> : button}</Suspense>
    </div>
  );
};
