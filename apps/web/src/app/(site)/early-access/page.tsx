import { redirect } from 'next/navigation';

import { getPass } from '@alumni/core/early-access';

import { type SearchProps, currentAccount, tryLoad } from '@/app/_server';
import { EarlyAccessPage } from '@/views/early-access';

export const metadata = { title: 'Early Access' };

const Page = async ({ searchParams }: SearchProps) => {
  const { code } = await searchParams;
  const initialCode = typeof code === 'string' ? code : undefined;
  // This account has entered this code already.
  if ((await currentAccount()) && (await tryLoad(getPass, { code: initialCode }))?.isLive)
    redirect('/create-team');
  return <EarlyAccessPage initialCode={initialCode} />;
};

export default Page;
