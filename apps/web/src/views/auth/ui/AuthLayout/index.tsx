import type { ReactNode } from 'react';

import { FocusCard } from '@alumni/ui';

import { Link } from '@/shared/navigation';
import { StepNumber } from '@/shared/ui';
import { BookDemoButton } from '@/widgets/book-demo';

const STEPS = [
  { title: 'Make your account', detail: 'It is free, and independent of your school.' },
  { title: 'Confirm your email', detail: 'Open the link we send you.' },
  { title: 'Find your team', detail: 'Join with its invite code, or start one.' },
];

interface AuthLayoutProps {
  bookingUrl: string | undefined;
  children: ReactNode;
}

export const AuthLayout = ({ bookingUrl, children }: AuthLayoutProps) => (
  <div className="mx-auto grid max-w-md grid-cols-1 gap-x-20 gap-y-7 wide:max-w-5xl wide:grid-cols-[1fr_28rem] wide:grid-rows-[auto_1fr] wide:py-4">
    <div className="wide:pt-6">
      <h1 className="font-scoreboard text-lg leading-normal wide:text-4xl wide:leading-snug">
        Greatness Awaits.
      </h1>
      <p className="mt-2 text-base text-subtle wide:mt-4 wide:text-lg">
        The students, alumni and coaches of your team, all in one private place.
      </p>
    </div>
    <FocusCard className="self-start wide:row-span-2">{children}</FocusCard>
    <div className="space-y-7">
      <ol className="divide-y divide-ink/15 frame max-wide:hidden">
        {STEPS.map(({ title, detail }, index) => (
          <li key={title} className="flex items-center gap-4 p-4">
            <StepNumber index={index} />
            <p className="text-subtle">
              <strong className="block text-base text-ink">{title}</strong>
              {detail}
            </p>
          </li>
        ))}
      </ol>
      <p className="text-subtle">
        Have a team code?{' '}
        <Link href="/join-team" className="text-link">
          Enter it first
        </Link>
        , and you need no password.
      </p>
      <div className="flex flex-wrap items-center justify-between gap-3">
        <p className="text-subtle">Setting up a team? See it first.</p>
        <BookDemoButton url={bookingUrl} />
      </div>
    </div>
  </div>
);
