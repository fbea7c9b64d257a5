'use client';

import { Button, Notice } from '@alumni/ui';

import { useSignOut } from '@/entities/accounts';
import { paths } from '@/shared/routes';

/** The Log In page passes straight on anyone who is signed in, so this logs them out first. */
export const SwitchAccountButton = ({ next }: { next: string }) => {
  const signOut = useSignOut(paths.logIn(next));
  return (
    <>
      {signOut.error && <Notice tone="danger">{signOut.error.message}</Notice>}
      <Button
        size="lg"
        className="w-full"
        pending={signOut.isPending}
        onClick={() => signOut.mutate()}
      >
        Yes, Log Me In
      </Button>
    </>
  );
};
