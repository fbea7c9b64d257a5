import { redirect } from 'next/navigation';

import { getAwaitedMail } from '@alumni/core/accounts';
import { settings } from '@alumni/core/platform/settings';
import { sameSitePath } from '@alumni/domain/accounts';

import {
  type SearchProps,
  currentAccount,
  personalLinkIn,
  teamInvitingTo,
  tryLoad,
} from '@/app/_server';
import { AuthPage } from '@/views/auth';

export const metadata = { title: 'Sign Up or Log In' };

const Page = async ({ searchParams }: SearchProps) => {
  const query = await searchParams;
  const next = sameSitePath(query.next);
  // Someone who is signed in can still have forgotten their password.
  if (query.tab !== 'forgot' && (await currentAccount())) redirect(next ?? '/');

  const link = await personalLinkIn(next);
  const { smtpUrl, bookingUrl } = settings();
  return (
    <AuthPage
      next={next}
      team={await teamInvitingTo(next)}
      invitedEmail={link?.stage === 'open' ? link.email : undefined}
      awaited={await tryLoad(getAwaitedMail)}
      isMailPrinted={!smtpUrl}
      bookingUrl={bookingUrl}
    />
  );
};

export default Page;
