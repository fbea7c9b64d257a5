'use client';

import { usePathname } from 'next/navigation';

import { Button, TopBar, Wordmark } from '@alumni/ui';

import { useAccount } from '@/entities/accounts';
import { Link } from '@/shared/navigation';
import { paths } from '@/shared/routes';

import { AccountLinks } from '../AccountLinks';
import { ChromeLink } from '../ChromeLink';

export const SiteHeader = () => {
  const account = useAccount();
  // That page has its own tabs, which remember where the visitor was going.
  const isOnAuthPage = usePathname() === '/auth';
  return (
    <TopBar>
      <Link href="/" className="flex min-h-11 items-center">
        <Wordmark compact />
      </Link>
      <nav aria-label="Site" className="flex min-w-0 items-center gap-4 wide:gap-6">
        <ChromeLink href="/about">Watch the Video</ChromeLink>
        {account && <AccountLinks account={account} />}
        {!account && !isOnAuthPage && (
          <Button asChild variant="outline" size="sm" className="label-mono">
            <Link href={paths.logIn()}>
              <span className="wide:hidden">Login</span>
              <span className="max-wide:hidden">Log In / Sign Up</span>
            </Link>
          </Button>
        )}
      </nav>
    </TopBar>
  );
};
