import nextDynamic, { type DynamicOptions } from 'next/dynamic';
import type { ComponentType } from 'react';

import { loadWhenConnected } from '@alumni/ui';

/** `next/dynamic` that waits for a lost connection to return, where that would fail the page. */
export const dynamic = <Props>(
  load: () => Promise<ComponentType<Props>>,
  options?: Pick<DynamicOptions<Props>, 'ssr' | 'loading'>,
) => nextDynamic(() => loadWhenConnected(load), { ...options });
