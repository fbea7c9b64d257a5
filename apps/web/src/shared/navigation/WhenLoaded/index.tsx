'use client';

import { type ComponentType, type ReactNode, useEffect, useState } from 'react';

import { useIsHydrated } from '@/shared/hooks';

export interface Script<Props> {
  load: () => Promise<ComponentType<Props>>;
  loaded?: ComponentType<Props>;
}

interface WhenLoadedProps<Props> {
  script: Script<Props>;
  props: Props;
  fallback: ReactNode;
}

/** Not Suspense, which keeps its fallback up for 300 ms however soon the script comes. */
export const WhenLoaded = <Props extends object>({
  script,
  props,
  fallback,
}: WhenLoadedProps<Props>) => {
  const isHydrated = useIsHydrated();
  const [Component, setComponent] = useState(() => script.loaded);
  const [failure, setFailure] = useState<Error>();

  useEffect(() => {
    script.load().then((loaded) => setComponent(() => loaded), setFailure);
  }, [script]);

  if (failure) throw failure;
  return isHydrated && Component ? <Component {...props} /> : fallback;
};
