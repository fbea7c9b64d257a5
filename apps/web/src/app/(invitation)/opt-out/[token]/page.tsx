import { getOptOut } from '@alumni/core/invitations';

import { type TokenProps, keepRefusal, load } from '@/app/_server';
import { BrokenOptOutPage, OptOutPage } from '@/views/invitations';

export const metadata = { title: 'Stop Invitations' };

const Page = async ({ params }: TokenProps) => {
  const { token } = await params;
  const subject = await load(getOptOut, { token }).catch(keepRefusal);
  if (subject instanceof Error) return <BrokenOptOutPage reason={subject.message} />;
  return <OptOutPage token={token} {...subject} />;
};

export default Page;
