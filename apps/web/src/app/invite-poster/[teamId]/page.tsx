import { getInvite } from '@alumni/core/invites';
import { getWorkspace } from '@alumni/core/workspace';

import { type TeamProps, load } from '@/app/_server';
import { InvitePosterPage } from '@/views/invites';

export const metadata = { title: 'Invite Poster' };

const Page = async ({ params }: TeamProps) => {
  const { teamId } = await params;
  const [{ team }, invite] = await Promise.all([
    load(getWorkspace, { teamId }),
    load(getInvite, { teamId }),
  ]);
  return <InvitePosterPage title={team.title} invite={invite} />;
};

export default Page;
