'use client';

import { usePathname } from 'next/navigation';
import type { ReactNode } from 'react';

import { cn } from '@alumni/ui';

import { Link } from '@/shared/navigation';

import { SECTIONS } from '../../model/sections';

/** The console's navigation. Each page below it brings its own header. */
export const OperatorShell = ({ children }: { children: ReactNode }) => {
  const pathname = usePathname();
  return (
    <>
      <nav
        aria-label="Operator console"
        className="mb-8 flex flex-wrap gap-0.5 border-2 bg-ink sm:grid sm:grid-cols-5"
      >
        {SECTIONS.map(({ href, label, Icon }) => (
          <Link
            key={href}
            href={href}
            aria-current={pathname === href ? 'page' : undefined}
            className={cn(
              'flex min-h-11 grow items-center justify-center gap-2 px-2 label-mono font-medium focus-visible:-outline-offset-4',
              pathname === href
                ? 'inverse forced-colors:underline'
                : 'bg-page text-subtle hover:bg-hover hover:text-ink',
            )}
          >
            <Icon aria-hidden className="size-4 shrink-0 max-md:hidden" /> {label}
          </Link>
        ))}
      </nav>
      {children}
    </>
  );
};
