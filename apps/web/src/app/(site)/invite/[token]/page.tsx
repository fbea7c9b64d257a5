import { redirect } from 'next/navigation';
import { cache } from 'react';

import { getAwaitedMail } from '@alumni/core/accounts';
import { openInvitation } from '@alumni/core/joining';
import { settings } from '@alumni/core/platform/settings';
import { audienceOf, inviteKeyIn } from '@alumni/domain/invites';

import { type SearchProps, currentAccount, keepRefusal, load, tryLoad } from '@/app/_server';
import { paths } from '@/shared/routes';
import { AuthPage } from '@/views/auth';
import { DeadInvitePage } from '@/views/invites';

interface InviteProps extends SearchProps {
  params: Promise<{ token: string }>;
}

/** The address holds a link's token or a team code. */
const inviteAt = cache(async (token: string) => {
  const key = inviteKeyIn(`/invite/${token}`);
  if (!key) return null;
  const invitation = await load(openInvitation, key).catch(keepRefusal);
  return invitation instanceof Error
    ? { key, refusal: invitation }
    : { key, team: invitation.team };
});

/** Messaging apps show this title under the link. */
export const generateMetadata = async ({ params }: InviteProps) => {
  const invite = await inviteAt((await params).token);
  return { title: invite?.team ? `Join ${invite.team.title}` : 'Invite' };
};

const Page = async ({ params, searchParams }: InviteProps) => {
  const invite = await inviteAt((await params).token);
  if (invite?.refusal?.code === 'throttled')
    return <DeadInvitePage wait={invite.refusal.message} />;
  if (!invite?.team) return <DeadInvitePage />;
  const next = paths.joinProfile(invite.key, audienceOf((await searchParams).as));
  if (await currentAccount()) redirect(next);
  return (
    <AuthPage
      next={next}
      team={invite.team}
      awaited={await tryLoad(getAwaitedMail)}
      isMailPrinted={!settings().smtpUrl}
    />
  );
};

export default Page;
