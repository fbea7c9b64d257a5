import { openMoveLink } from '@alumni/core/operator';

import { type SearchProps, keepRefusal, load } from '@/app/_server';
import { AccountMovePage } from '@/views/account-move';

export const metadata = { title: 'Moving Your Account' };

const Page = async ({ searchParams }: SearchProps) => {
  const token = String((await searchParams).token ?? '');
  const link = await load(openMoveLink, { token }).catch(keepRefusal);
  return <AccountMovePage token={token} link={link instanceof Error ? null : link} />;
};

export default Page;
