import type { ReactNode } from 'react';

import { Wordmark } from '@alumni/ui';

import { MainContent } from '@/shared/ui';

/** The frame of the pages that a mailed invitation leads to. The team comes first, and nothing leads away. */
export const InvitationShell = ({ children }: { children: ReactNode }) => (
  <div className="flex min-h-dvh flex-col">
    <MainContent>{children}</MainContent>
    <footer className="flex flex-wrap items-center justify-center gap-x-6 px-4 pb-4">
      <Wordmark />
      <a href="/privacy" target="_blank" className="py-3.5 label-mono text-subtle underline">
        Privacy
      </a>
    </footer>
  </div>
);
