'use client';

import type { Account } from '@alumni/domain/accounts';
import { Button, Notice } from '@alumni/ui';

import { useDismissal } from '@/shared/hooks';
import { Link } from '@/shared/navigation';

export const LastingAddressCard = ({ account: { id, email } }: { account: Account }) => {
  // Put off until next month, since the address will close all the same.
  const month = new Date().toISOString().slice(0, 7);
  const { isDismissed, dismiss } = useDismissal(`${id}:lasting-address:${month}`);
  if (isDismissed) return null;

  return (
    <Notice title="Keep your way back in" className="mb-6">
      <p>You log in as {email}, and schools close their addresses after graduation.</p>
      <div className="mt-2 flex flex-wrap gap-2">
        <Button asChild size="sm">
          <Link href="/settings#email">Add a Lasting Address</Link>
        </Button>
        <Button variant="outline" size="sm" onClick={dismiss}>
          Not Now
        </Button>
      </div>
    </Notice>
  );
};
