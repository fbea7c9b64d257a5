import type { ReactNode } from 'react';

import { Button, FocusCard } from '@alumni/ui';

interface FailureCardProps {
  /** The referee's word for it. */
  call: string;
  title: string;
  /** A better way on than leaving. */
  action?: ReactNode;
  children: ReactNode;
}

export const FailureCard = ({ call, title, action, children }: FailureCardProps) => (
  <FocusCard className="sm:mt-10">
    <p className="border-2 border-dashed px-3 py-8 text-center font-scoreboard text-base uppercase">
      {call}
    </p>
    <h1 className="mt-5 text-2xl font-bold">{title}</h1>
    <p className="mt-1.5 text-base text-subtle">{children}</p>
    <div className="mt-5 grid gap-2">
      {action}
      <Button asChild variant={action ? 'outline' : 'solid'}>
        {/* eslint-disable-next-line @next/next/no-html-link-for-pages -- Every page would load a second copy of Link. */}
        <a href="/">Go to the Front Page</a>
      </Button>
    </div>
  </FocusCard>
);
