'use client';

import { useQueryClient } from '@tanstack/react-query';

import { Button, FocusCard, Notice } from '@alumni/ui';

import {
  sessionQuery,
  useAccount,
  useConfirmEmailChange,
  useOpenedLink,
} from '@/entities/accounts';
import { Link } from '@/shared/navigation';

import { LinkProgress } from '../LinkProgress';

const EXIT = { label: 'Go to Settings', href: '/settings' };

export const ConfirmEmailChangePage = ({ token }: { token: string }) => {
  const account = useAccount();
  const client = useQueryClient();
  const confirm = useConfirmEmailChange();
  const link = useOpenedLink(token, async () => {
    const changed = await confirm.mutateAsync({ token });
    await client.invalidateQueries(sessionQuery);
    return changed;
  });

  return (
    <FocusCard title="Your New Email Address">
      {link.data ? (
        <div className="grid gap-4">
          <Notice tone="success">
            From now on, log in with <strong>{link.data.email}</strong>.
          </Notice>
          <Button asChild>
            <Link href={EXIT.href}>{EXIT.label}</Link>
          </Button>
        </div>
      ) : (
        <LinkProgress
          query={link}
          waiting="Confirming your new address..."
          advice={`You log in as ${account?.email ?? 'before'}. If that is not the address you want, Settings can send a new link.`}
          exit={EXIT}
        />
      )}
    </FocusCard>
  );
};
