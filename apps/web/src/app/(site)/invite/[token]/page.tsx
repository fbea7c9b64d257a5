import { redirect } from 'next/navigation';
import { cache } from 'react';

import { previewInvitation } from '@alumni/core/joining';

import { currentAccount, keepRefusal, load } from '@/app/_server';
import { paths } from '@/shared/routes';
import { DeadInvitePage, InvitePage } from '@/views/invites';

interface InviteProps {
  params: Promise<{ token: string }>;
}

const teamOf = cache((token: string) => load(previewInvitation, { token }).catch(keepRefusal));

/** Messaging apps show this title under the link. */
export const generateMetadata = async ({ params }: InviteProps) => {
  const team = await teamOf((await params).token);
  return { title: team instanceof Error ? 'Invite' : `Join ${team.title}` };
};

const Page = async ({ params }: InviteProps) => {
  const { token } = await params;
  const team = await teamOf(token);
  if (team instanceof Error) return <DeadInvitePage />;
  if (await currentAccount()) redirect(paths.joinProfile({ token }));
  return <InvitePage team={team} token={token} />;
};

export default Page;
