'use client';

import { Printer } from 'lucide-react';

import type { Audience, Invite } from '@alumni/domain/invites';
import { Button, Wordmark } from '@alumni/ui';

import { InviteCode, QrCode } from '@/entities/invites';

interface InvitePosterPageProps {
  title: string;
  invite: Invite;
  audience: Audience;
}

/** One sheet, drawn with lines alone: browsers leave out fills when they print. */
export const InvitePosterPage = ({ title, invite, audience }: InvitePosterPageProps) => (
  <main id="content" tabIndex={-1} className="mx-auto max-w-2xl space-y-4 p-4 print:p-0">
    <Button size="lg" className="w-full print:hidden" onClick={() => print()}>
      <Printer aria-hidden /> Print
    </Button>
    <div className="flex break-inside-avoid flex-col items-center gap-5 border-4 bg-white p-6 text-center [print-color-adjust:exact] sm:p-10">
      <Wordmark />
      <h1 className="text-4xl leading-tight font-bold text-balance wrap-anywhere">{title}</h1>
      {audience && <p className="border-2 px-3 py-1 text-xl font-bold">For current students</p>}
      <p className="font-scoreboard text-lg">Scan to join</p>
      <QrCode link={invite.link} className="w-full max-w-96 border-4" />
      <p className="text-lg text-balance">
        Or open{' '}
        <strong className="block text-xl wrap-anywhere">
          {new URL(invite.link).host}/join-team
        </strong>{' '}
        and enter the team code
      </p>
      <InviteCode code={invite.code} className="sm:text-6xl" />
    </div>
  </main>
);
