'use client';

import { useState } from 'react';

import type { AwaitedMail } from '@alumni/domain/accounts';
import type { InvitedTeam } from '@alumni/domain/invites';
import { Button, Tabs } from '@alumni/ui';

import { InvitedTeamCard } from '@/entities/invites';
import { useScreenInAddress } from '@/shared/hooks';
import { loadPage } from '@/shared/routes';
import {
  ForgotPasswordForm,
  LogInForm,
  MailedCodeForm,
  NewAccountForm,
  StepCard,
  useTyped,
} from '@/widgets/auth-forms';
import { ConsoleMailNotice } from '@/widgets/credential-fields';

import { AlmostThereCard } from '../AlmostThereCard';
import { AuthLayout } from '../AuthLayout';

const TABS = [
  { value: 'sign-up', label: 'Sign Up' },
  { value: 'log-in', label: 'Log In' },
] as const;

// With a team, signing up takes a code, and `password` is the other way.
const VIEWS = ['sign-up', 'password', 'log-in', 'forgot', 'sent', 'code'] as const;

interface AuthPageProps {
  /** A path on this site, already checked. */
  next: string | undefined;
  /** The team whose invite `next` leads to. */
  team: InvitedTeam | undefined;
  /** The address of the personal invitation that `next` leads to. */
  invitedEmail?: string;
  awaited: AwaitedMail | undefined;
  isMailPrinted: boolean;
  bookingUrl?: string;
}

export const AuthPage = ({
  next,
  team,
  invitedEmail = '',
  awaited,
  isMailPrinted,
  bookingUrl,
}: AuthPageProps) => {
  const [addressed, setView] = useScreenInAddress('tab', VIEWS);
  const view = addressed ?? 'sign-up';
  const [linkSentTo, setLinkSentTo] = useState(awaited?.link);
  const [codeSentTo, setCodeSentTo] = useState(awaited?.code);
  // Only on the screen that waits for it: the next person at this browser starts with a blank form.
  const typing = useTyped(
    { sent: linkSentTo, code: codeSentTo }[view as string] ?? { email: invitedEmail },
  );
  const open = (to: typeof view) => {
    setView(to);
    scrollTo(0, 0);
  };
  const awaitCode = (to: NonNullable<typeof codeSentTo>) => {
    setCodeSentTo(to);
    open('code');
  };

  if (view === 'sent' && linkSentTo) {
    return (
      <AlmostThereCard
        team={team}
        email={linkSentTo.email}
        isMailPrinted={isMailPrinted}
        onStartOver={() => open(team ? 'password' : 'sign-up')}
      />
    );
  }

  if (view === 'code' && codeSentTo) {
    return (
      <StepCard team={team} title="Check your email">
        <div className="space-y-4">
          {isMailPrinted && <ConsoleMailNotice holds="code" />}
          <MailedCodeForm
            to={codeSentTo}
            onLoggedIn={() => loadPage(next ?? '/teams')}
            onWrongAddress={() => open(codeSentTo.firstName ? 'sign-up' : 'log-in')}
          />
        </div>
      </StepCard>
    );
  }

  if (view === 'forgot') {
    return (
      <StepCard
        team={team}
        title="Forgot your password?"
        description="Enter the email you signed up with, and we will send you a link to choose a new one."
      >
        <ForgotPasswordForm email={typing.typed.email} next={next} isMailPrinted={isMailPrinted} />
        <Button variant="ghost" className="mt-2 w-full text-link" onClick={() => open('log-in')}>
          Back to Login
        </Button>
      </StepCard>
    );
  }

  // With no mail left to wait for, it was used in another tab or on another device.
  const tab = view === 'sign-up' || view === 'password' ? 'sign-up' : 'log-in';
  const by = team && view === 'sign-up' ? 'code' : 'link';
  const tabs = (
    <Tabs
      label="Sign up or log in"
      className="text-sm"
      items={TABS}
      value={tab}
      onChange={(to) => setView(to, 'replace')}
    >
      {tab === 'log-in' ? (
        <LogInForm
          {...typing}
          onLoggedIn={() => loadPage(next ?? '/')}
          onCodeSent={awaitCode}
          onForgot={() => open('forgot')}
        />
      ) : (
        <NewAccountForm
          {...typing}
          key={by}
          by={by}
          next={next}
          onSent={(to) => {
            if (by === 'code') return awaitCode(to);
            setLinkSentTo(to);
            open('sent');
          }}
        />
      )}
      {team && tab === 'sign-up' && (
        <Button
          variant="ghost"
          className="mt-2 w-full text-link"
          onClick={() => setView(by === 'code' ? 'password' : 'sign-up', 'replace')}
        >
          {by === 'code'
            ? 'Sign up with a password instead'
            : 'Sign up with an emailed code instead'}
        </Button>
      )}
    </Tabs>
  );

  if (!team) return <AuthLayout bookingUrl={bookingUrl}>{tabs}</AuthLayout>;
  return (
    <InvitedTeamCard team={team} lead={tab === 'log-in' ? 'Log in to' : 'You are invited to join'}>
      <p>It is free, and only teammates see your profile.</p>
      {tabs}
    </InvitedTeamCard>
  );
};
