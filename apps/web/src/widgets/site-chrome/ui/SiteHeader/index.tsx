'use client';

import { usePathname, useSearchParams } from 'next/navigation';

import { Button, TopBar, Wordmark } from '@alumni/ui';

import { useAccount } from '@/entities/accounts';
import { Link } from '@/shared/navigation';
import { paths } from '@/shared/routes';

import { AccountLinks } from '../AccountLinks';
import { ChromeLink } from '../ChromeLink';

/** Logging in leads back to the open page, with any code in its address. A mailed link is not opened twice. */
const returnPath = (pathname: string, query: URLSearchParams) => {
  if (['/', '/auth/callback', '/reset-password'].includes(pathname))
    return query.get('next') ?? undefined;
  return query.toString() ? `${pathname}?${query.toString()}` : pathname;
};

export const SiteHeader = ({ hasVideo }: { hasVideo: boolean }) => {
  const account = useAccount();
  const pathname = usePathname();
  const query = useSearchParams();
  // These pages have their own tabs, which remember where the visitor was going.
  const isOnAuthPage = pathname === '/auth' || pathname.startsWith('/invite/');
  return (
    <TopBar>
      <Link href="/" className="flex min-h-11 items-center">
        <Wordmark compact />
      </Link>
      <nav aria-label="Site" className="flex min-w-0 items-center gap-4 wide:gap-6">
        <ChromeLink href="/about">{hasVideo ? 'Watch the Video' : 'How It Works'}</ChromeLink>
        {account && <AccountLinks account={account} />}
        {!account && !isOnAuthPage && (
          <Button asChild variant="outline" size="sm" className="label-mono">
            <Link href={paths.logIn(returnPath(pathname, query))}>
              <span className="wide:hidden">Login</span>
              <span className="max-wide:hidden">Log In / Sign Up</span>
            </Link>
          </Button>
        )}
      </nav>
    </TopBar>
  );
};
