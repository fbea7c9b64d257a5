import { redirect } from 'next/navigation';

import { getAccountSettings } from '@alumni/core/accounts';
import { getRosterProfile } from '@alumni/core/invitations';
import { getAskedProfile, openInvitation } from '@alumni/core/joining';
import { getStarterProfile } from '@alumni/core/profiles';
import { audienceOf } from '@alumni/domain/invites';

import { type SearchProps, keepRefusal, load, requireAccount } from '@/app/_server';
import { paths } from '@/shared/routes';
import { InviteCodePage } from '@/views/invite-code';
import { JoinProfilePage, RemovedPage, WaitingPage, starterFrom } from '@/views/join-team';

export const metadata = { title: 'Create Your Profile' };

const Page = async ({ searchParams }: SearchProps) => {
  const { code, token, as } = await searchParams;
  if (!code && !token) redirect('/join-team');
  const key = token ? { token: String(token) } : { code: String(code) };
  const audience = audienceOf(as);
  const account = await requireAccount(paths.joinProfile(key, audience));

  const invitation = await load(openInvitation, key).catch(keepRefusal);
  if (invitation instanceof Error)
    return <InviteCodePage refused={{ code: key.code ?? '', message: invitation.message }} />;

  const { team, standing } = invitation;
  if (standing === 'member') redirect(paths.team(team.id));
  if (standing === 'removed') return <RemovedPage team={team} />;
  if (standing === 'waiting') return <WaitingPage team={team} />;

  const [request, record, lastProfile, { hasPassword }] = await Promise.all([
    load(getAskedProfile, { teamId: team.id }),
    load(getRosterProfile, key),
    load(getStarterProfile),
    load(getAccountSettings),
  ]);
  return (
    <JoinProfilePage
      key={team.id}
      accountId={account.id}
      team={team}
      inviteKey={key}
      audience={audience}
      starter={starterFrom({ email: account.email, request, record, lastProfile }, audience)}
      skipsWelcome={!hasPassword}
    />
  );
};

export default Page;
