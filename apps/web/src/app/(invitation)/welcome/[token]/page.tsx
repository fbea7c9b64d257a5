import { redirect } from 'next/navigation';

import { type TokenProps, currentAccount } from '@/app/_server';
import { paths } from '@/shared/routes';
import { ClosedLinkPage, GreetingPage } from '@/views/invitations';

import { loadLink } from './load-link';

export const generateMetadata = async ({ params }: TokenProps) => {
  const link = await loadLink((await params).token);
  return { title: link ? `Join ${link.team.title}` : 'Invitation' };
};

const Page = async ({ params }: TokenProps) => {
  const { token } = await params;
  const link = await loadLink(token);
  if (link?.stage === 'member') redirect(paths.team(link.team.id, 'directory'));
  const account = await currentAccount();
  if (link?.stage !== 'open')
    return <ClosedLinkPage link={link} token={token} isLoggedIn={account !== null} />;
  return <GreetingPage link={link} token={token} account={account} />;
};

export default Page;
