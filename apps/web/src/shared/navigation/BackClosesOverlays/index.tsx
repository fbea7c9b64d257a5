'use client';

import { usePathname, useSearchParams } from 'next/navigation';
import { type ReactNode, useEffect, useState } from 'react';

import { OverlayContext } from '@alumni/ui';

import { createOverlayHistory } from '../overlay-history';

const AddressWatcher = ({ onChange }: { onChange: () => void }) => {
  const address = `${usePathname()}?${useSearchParams().toString()}`;
  useEffect(onChange, [address, onChange]);
  return null;
};

/** Every dialog and drawer inside it closes on Back. They need do nothing themselves. */
export const BackClosesOverlays = ({ children }: { children: ReactNode }) => {
  const [{ register, onAddress, onPopState }] = useState(createOverlayHistory);

  useEffect(() => {
    // Capturing puts this ahead of the router's listener.
    addEventListener('popstate', onPopState, true);
    return () => removeEventListener('popstate', onPopState, true);
  }, [onPopState]);

  return (
    <OverlayContext value={register}>
      {/* In a Suspense it would start after the page, and miss an early Back. */}
      <AddressWatcher onChange={onAddress} />
      {children}
    </OverlayContext>
  );
};
