import { redirect } from 'next/navigation';

import type { TokenProps } from '@/app/_server';
import { paths } from '@/shared/routes';
import { AcceptPage } from '@/views/invitations';

import { loadLink } from '../load-link';

export const metadata = { title: 'Your Profile' };

const Page = async ({ params }: TokenProps) => {
  const { token } = await params;
  const link = await loadLink(token);
  if (link?.stage !== 'open' || link.account === 'log-in') redirect(paths.welcome(token));
  return <AcceptPage link={link} token={token} />;
};

export default Page;
