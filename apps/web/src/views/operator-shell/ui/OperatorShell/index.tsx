'use client';

import { usePathname } from 'next/navigation';
import type { ReactNode } from 'react';

import { useQuery } from '@tanstack/react-query';
import { NuqsAdapter } from 'nuqs/adapters/next/app';

import { cn } from '@alumni/ui';

import { backlogQuery } from '@/entities/operator';
import { Link } from '@/shared/navigation';

import { SECTIONS } from '../../model/sections';

const Waiting = ({ count = 0 }: { count: number | undefined }) =>
  count > 0 && (
    <span className="min-w-5 border border-current px-1 text-center font-bold tracking-normal">
      {count > 99 ? '99+' : count} <span className="sr-only">waiting</span>
    </span>
  );

/** The console's navigation. Each page below it brings its own header. */
export const OperatorShell = ({ children }: { children: ReactNode }) => {
  const pathname = usePathname();
  const backlog = useQuery(backlogQuery()).data;
  return (
    <>
      <nav
        aria-label="Operator console"
        className="mb-8 flex flex-wrap gap-0.5 border-2 bg-ink sm:grid sm:grid-cols-5"
      >
        {SECTIONS.map(({ href, label, Icon, queue }) => (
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
            <Icon aria-hidden className="size-4 shrink-0 max-md:hidden" /> {label}{' '}
            <Waiting count={queue && backlog?.[queue]} />
          </Link>
        ))}
      </nav>
      <NuqsAdapter>{children}</NuqsAdapter>
    </>
  );
};
