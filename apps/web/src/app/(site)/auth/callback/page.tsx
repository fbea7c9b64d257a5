import { sameSitePath } from '@alumni/domain/accounts';

import { type SearchProps, teamInvitingTo } from '@/app/_server';
import { ConfirmSignUpPage } from '@/views/mailed-links';

export const metadata = { title: 'Confirm Your Email' };

const Page = async ({ searchParams }: SearchProps) => {
  const query = await searchParams;
  const next = sameSitePath(query.next);
  return (
    <ConfirmSignUpPage
      token={String(query.token ?? '')}
      next={next}
      team={await teamInvitingTo(next)}
    />
  );
};

export default Page;
