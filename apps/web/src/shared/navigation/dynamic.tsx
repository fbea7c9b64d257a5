import { type ComponentType, Suspense, lazy } from 'react';

import { loadWhenConnected } from '@alumni/ui';

import { type Script, WhenLoaded } from './WhenLoaded';

interface DynamicOptions {
  /** False for what the server never shows, such as a dialog. */
  ssr?: boolean;
  loading?: ComponentType;
}

/**
 * A component whose script is fetched when it is first shown, or by `preload`. Unlike `next/dynamic`,
 * it waits for a lost connection to return, where that would fail the page.
 */
export const dynamic = <Props extends object>(
  load: () => Promise<ComponentType<Props>>,
  { ssr = true, loading: Loading }: DynamicOptions = {},
) => {
  const script: Script<Props> = {
    load: async () => (script.loaded = await loadWhenConnected(load)),
  };
  const Lazy = lazy(async () => ({ default: await script.load() }));
  const fallback = Loading && <Loading />;

  const Dynamic = (props: Props) => {
    if (!ssr) return <WhenLoaded script={script} props={props} fallback={fallback} />;
    const content = <Lazy {...props} />;
    return fallback ? <Suspense fallback={fallback}>{content}</Suspense> : content;
  };
  // A failure is met again, and told, when the component is shown.
  Dynamic.preload = () =>
    void load().then(
      (loaded) => (script.loaded = loaded),
      () => null,
    );
  return Dynamic;
};
