'use client';

import { useSelectedLayoutSegment } from 'next/navigation';
import { type ReactNode, useState } from 'react';

import { QueryClientProvider } from '@tanstack/react-query';

import { BackClosesOverlays, NavigationProvider } from '@/shared/navigation';
import { ToastOutlet } from '@/shared/notify';
import { SkipToContent } from '@/shared/ui';

import { ScrollToTop } from '../ScrollToTop';
import { createQueryClient } from '../create-query-client';

export const AppProviders = ({ children }: { children: ReactNode }) => {
  const [queryClient] = useState(createQueryClient);
  // An invitation's pages say everything in place, and spare a phone the toasts' 10 KB.
  const hasToasts = useSelectedLayoutSegment() !== '(invitation)';
  return (
    <QueryClientProvider client={queryClient}>
      {/* Here, its button is in the root's script, which spares each layout a copy of its own. */}
      <SkipToContent />
      <NavigationProvider>
        <BackClosesOverlays>{children}</BackClosesOverlays>
      </NavigationProvider>
      {hasToasts && <ToastOutlet />}
      <ScrollToTop />
    </QueryClientProvider>
  );
};
