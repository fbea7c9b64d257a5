import { getInvite } from '@alumni/core/invites';
import { getWorkspace } from '@alumni/core/workspace';
import { audienceOf, inviteFor } from '@alumni/domain/invites';

import { type SearchProps, type TeamProps, load } from '@/app/_server';
import { InvitePosterPage } from '@/views/invite-poster';

export const metadata = { title: 'Invite Poster' };

const Page = async ({ params, searchParams }: TeamProps & SearchProps) => {
  const { teamId } = await params;
  const [{ team }, invite] = await Promise.all([
    load(getWorkspace, { teamId }),
    load(getInvite, { teamId }),
  ]);
  const audience = audienceOf((await searchParams).as);
  return (
    <InvitePosterPage title={team.title} invite={inviteFor(invite, audience)} audience={audience} />
  );
};

export default Page;
