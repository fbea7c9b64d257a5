import { type SearchProps, requireAccount } from '@/app/_server';
import { withQuery } from '@/shared/routes';
import { ConfirmEmailChangePage } from '@/views/mailed-links';

export const metadata = { title: 'Your New Email Address' };

const Page = async ({ searchParams }: SearchProps) => {
  const token = String((await searchParams).token ?? '');
  await requireAccount(withQuery('/settings/confirm-email', { token }));
  return <ConfirmEmailChangePage token={token} />;
};

export default Page;
