'use client';

import { useOffline } from 'next/offline';

/** Says why links, searches and dialogs are waiting. Each goes ahead when the connection returns. */
export const OfflineNotice = () => (
  <div aria-live="polite" className="pointer-events-none fixed inset-x-0 bottom-dock z-60">
    {useOffline() && (
      <p className="border-t-2 bg-gold-bright px-4 py-1.5 text-center font-medium text-black">
        You are offline. We will carry on when you are back.
      </p>
    )}
  </div>
);
