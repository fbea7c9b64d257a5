'use client';

import { usePathname } from 'next/navigation';
import { useOffline } from 'next/offline';
import type { ReactNode } from 'react';

import { useDebouncedValue } from '@/shared/hooks';
import { useDestination } from '@/shared/navigation';

import { type SectionScripts, useScriptsAhead } from '../../model/useScriptsAhead';
import { PageSkeleton } from '../PageSkeleton';

/** Any sooner, and a phone would break off drawing the page to draw its skeleton. */
const SLOW_MS = 600;

interface PageOutletProps {
  scripts: SectionScripts;
  children: ReactNode;
}

/**
 * Covers the page with a skeleton of the next one while that is slow to come. A `loading.tsx`
 * would send the status before the guards have run, and the cards only after the scripts.
 */
export const PageOutlet = ({ scripts, children }: PageOutletProps) => {
  const pathname = usePathname();
  const destination = useDestination();
  const [, area, , section = ''] = destination?.split('/') ?? [];
  const isOffline = useOffline();
  const isLeaving = area === 'team' && destination !== pathname && !isOffline;
  const isSlow = useDebouncedValue(isLeaving, SLOW_MS) && isLeaving;
  useScriptsAhead(scripts, isLeaving ? section : null);

  return (
    <div className="relative">
      {/* It keeps its height, so that Back returns to the same place in it. */}
      <div inert={isSlow} className={isSlow ? 'opacity-0' : undefined}>
        {children}
      </div>
      {isSlow && (
        <div className="absolute inset-0">
          <PageSkeleton section={section} />
        </div>
      )}
    </div>
  );
};
