'use client';

import { useState } from 'react';

import { parseAsStringLiteral, useQueryState } from 'nuqs';

import { Button, FocusCard, Notice, Tabs } from '@alumni/ui';

import { ForgotPasswordForm, LogInForm, NewAccountForm } from '@/widgets/auth-forms';

import { AlmostThereCard } from '../AlmostThereCard';
import { AuthLayout } from '../AuthLayout';

const TABS = [
  { value: 'sign-up', label: 'Sign Up' },
  { value: 'log-in', label: 'Log In' },
] as const;

const viewParser = parseAsStringLiteral(['sign-up', 'log-in', 'forgot', 'sent']).withDefault(
  'sign-up',
);

interface AuthPageProps {
  /** A path on this site, already checked. */
  next: string | undefined;
  /** The address that this browser signed up with and has not confirmed. */
  pendingEmail: string | undefined;
  wasPasswordReset: boolean;
  hasSessionEnded: boolean;
  isMailPrinted: boolean;
  bookingUrl: string | undefined;
}

export const AuthPage = ({
  next,
  pendingEmail,
  wasPasswordReset,
  hasSessionEnded,
  isMailPrinted,
  bookingUrl,
}: AuthPageProps) => {
  const [view, setView] = useQueryState('tab', viewParser);
  const [sentTo, setSentTo] = useState(pendingEmail);
  const [typedEmail, setTypedEmail] = useState('');
  const open = (to: typeof view) => void setView(to, { history: 'push', scroll: true });

  if (view === 'sent' && sentTo) {
    return (
      <AlmostThereCard
        email={sentTo}
        isMailPrinted={isMailPrinted}
        onStartOver={() => open('sign-up')}
      />
    );
  }

  if (view === 'forgot') {
    return (
      <FocusCard
        title="Forgot your password?"
        description="Enter the email you signed up with, and we will send you a link to choose a new one."
      >
        <ForgotPasswordForm email={typedEmail} next={next} isMailPrinted={isMailPrinted} />
        <Button variant="ghost" className="mt-2 w-full text-link" onClick={() => open('log-in')}>
          Back to Login
        </Button>
      </FocusCard>
    );
  }

  // With nothing left to confirm, the link was opened on another device.
  const tab = view === 'sent' ? 'log-in' : view;
  return (
    <AuthLayout bookingUrl={bookingUrl}>
      <Tabs label="Sign up or log in" items={TABS} value={tab} onChange={(to) => void setView(to)}>
        {tab === 'sign-up' ? (
          <NewAccountForm
            next={next}
            onSent={(email) => {
              setSentTo(email);
              open('sent');
            }}
          />
        ) : (
          <>
            {wasPasswordReset && (
              <Notice tone="success" className="mb-4">
                Password updated successfully! Please log in.
              </Notice>
            )}
            {hasSessionEnded && (
              <Notice className="mb-4">
                You were logged out. Log in to go back: what you typed is kept in its form.
              </Notice>
            )}
            <LogInForm
              next={next}
              onForgot={(email) => {
                setTypedEmail(email);
                open('forgot');
              }}
            />
          </>
        )}
      </Tabs>
    </AuthLayout>
  );
};
