'use client';

import { needsLastingAddress } from '@alumni/domain/accounts';

import { useAccount } from '@/entities/accounts';
import { useWorkspace } from '@/entities/workspace';
import { dynamic } from '@/shared/navigation';

const LastingAddressCard = dynamic(
  async () => (await import('../LastingAddressCard')).LastingAddressCard,
);

/** Few members are asked, so only they load its script. */
export const LastingAddressNotice = () => {
  const account = useAccount();
  const { me } = useWorkspace();
  return (
    account && needsLastingAddress(account.email, me) && <LastingAddressCard account={account} />
  );
};
