import { sameSitePath } from '@alumni/domain/accounts';

import { type SearchProps, teamInvitingTo } from '@/app/_server';
import { NewPasswordPage } from '@/views/mailed-links';

export const metadata = { title: 'Reset Your Password' };

const Page = async ({ searchParams }: SearchProps) => {
  const query = await searchParams;
  const next = sameSitePath(query.next);
  return (
    <NewPasswordPage
      code={String(query.code ?? '')}
      next={next}
      team={await teamInvitingTo(next)}
    />
  );
};

export default Page;
