'use client';

import { useState } from 'react';

import { ChevronDown } from 'lucide-react';

import { Button, Menu, Skeleton } from '@alumni/ui';

import { useSignOut } from '@/entities/accounts';
import { MemberAvatar } from '@/entities/members';
import { useWaitingCount, useWorkspace } from '@/entities/workspace';
import { dynamic } from '@/shared/navigation';
import { LeaveTeamDialog } from '@/widgets/departures';
import { RequestOwnershipDialog } from '@/widgets/ownership';

const ProfileMenuItems = dynamic(
  async () => (await import('../ProfileMenuItems')).ProfileMenuItems,
  { ssr: false, loading: () => <Skeleton className="h-44" /> },
);

export const ProfileMenu = () => {
  const { me } = useWorkspace();
  const signOut = useSignOut();
  const waiting = useWaitingCount();
  const [dialog, setDialog] = useState<'leave' | 'claim' | null>(null);

  return (
    <>
      <Menu
        trigger={
          <Button
            variant="ghost"
            size="sm"
            aria-label={waiting > 0 ? `Profile menu, ${waiting} waiting` : 'Profile menu'}
            className="relative gap-1 px-1 py-0"
          >
            <MemberAvatar member={me} size="sm" />
            {waiting > 0 && (
              <span className="absolute top-1/2 left-6 -mt-5.5 min-w-4 bg-ink px-0.5 font-mono text-xs leading-4 text-page outline-2 outline-page">
                {waiting > 9 ? '9+' : waiting}
              </span>
            )}
            <ChevronDown aria-hidden className="max-sm:hidden" />
          </Button>
        }
      >
        <ProfileMenuItems waiting={waiting} onOpenDialog={setDialog} onSignOut={signOut.mutate} />
      </Menu>
      {dialog === 'leave' && <LeaveTeamDialog onClose={() => setDialog(null)} />}
      {dialog === 'claim' && <RequestOwnershipDialog onClose={() => setDialog(null)} />}
    </>
  );
};
