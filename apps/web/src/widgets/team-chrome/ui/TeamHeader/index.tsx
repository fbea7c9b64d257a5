'use client';

import { useState } from 'react';

import { Heart, Menu } from 'lucide-react';

import { Button, IconButton, TopBar, Wordmark } from '@alumni/ui';

import { useWorkspace } from '@/entities/workspace';
import { Link, LoadingBar, dynamic } from '@/shared/navigation';
import { InviteButton } from '@/widgets/invites';

import { useHeaderTitle } from '../../model/useHeaderTitle';
import { useUnreadNote } from '../../model/useUnreadNote';
import { ProfileMenu } from '../ProfileMenu';
import { TeamDock } from '../TeamDock';

const NavDrawer = dynamic(() => import('../NavDrawer').then((module) => module.NavDrawer), {
  ssr: false,
  loading: LoadingBar,
});

/** Apart, so that a tap on a link does not draw the whole header again. */
const Title = () => useHeaderTitle();

export const TeamHeader = () => {
  const { team, me } = useWorkspace();
  const unread = useUnreadNote();
  const [isDrawerOpen, setDrawerOpen] = useState(false);

  return (
    <>
      <TopBar className="max-sm:gap-2 max-sm:px-2">
        <Link href="/teams" className="max-wide:hidden">
          <Wordmark />
        </Link>
        <div className="flex min-w-0 items-center gap-2 wide:hidden">
          <IconButton
            label={unread ? `Open menu, ${unread.toLowerCase()}` : 'Open menu'}
            className="relative"
            onClick={() => setDrawerOpen(true)}
          >
            <Menu />
            {unread && (
              <span className="absolute -top-1 -right-1 size-2.5 bg-ink outline-2 outline-page" />
            )}
          </IconButton>
          <span className="truncate font-scoreboard text-[clamp(0.625rem,3vw,0.875rem)] leading-normal">
            <Title />
          </span>
        </div>
        {isDrawerOpen && <NavDrawer onClose={() => setDrawerOpen(false)} />}

        <div className="flex items-center gap-2">
          <span className="mr-3 max-w-64 truncate text-subtle max-wide:hidden">
            Welcome, {me.firstName}
          </span>
          {team.donationUrl && (
            <Button asChild variant="outline" size="sm" className="label-mono max-sm:px-2">
              <a href={team.donationUrl} target="_blank" rel="noreferrer">
                <Heart aria-hidden /> <span className="max-sm:sr-only">Donate</span>
              </a>
            </Button>
          )}
          <InviteButton
            size="sm"
            className="relative label-mono before:pointer-events-none before:absolute before:inset-0 before:-z-1 before:animate-beckon before:bg-ink before:opacity-0 max-sm:px-2"
          >
            <span className="zoomed:sr-only">Invite</span>
          </InviteButton>
          <ProfileMenu />
        </div>
      </TopBar>
      <TeamDock onMore={() => setDrawerOpen(true)} />
    </>
  );
};
