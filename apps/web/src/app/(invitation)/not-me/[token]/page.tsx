import { getClaim } from '@alumni/core/invitations';

import { type TokenProps, keepRefusal, load } from '@/app/_server';
import { NotMePage } from '@/views/invitations';

export const metadata = { title: "This Wasn't Me" };

const Page = async ({ params }: TokenProps) => {
  const { token } = await params;
  const claim = await load(getClaim, { token }).catch(keepRefusal);
  return <NotMePage token={token} claim={claim instanceof Error ? null : claim} />;
};

export default Page;
