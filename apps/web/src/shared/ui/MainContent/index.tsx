import type { ReactNode } from 'react';

import { Button } from '@alumni/ui';

export const SkipToContent = () => (
  <Button asChild className="fixed top-2 left-2 z-50 not-focus:sr-only">
    <a href="#content">Skip to content</a>
  </Button>
);

export const MainContent = ({ children }: { children: ReactNode }) => (
  <main
    id="content"
    tabIndex={-1}
    className="mx-auto w-full max-w-7xl min-w-0 flex-1 px-4 py-6 outline-none wide:px-8 wide:py-8 titled:pt-3"
  >
    {children}
  </main>
);
