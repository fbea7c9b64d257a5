'use client';

import { LoadingBar, dynamic } from '@/shared/navigation';

/** Open while rendered. Its form's script loads only then. */
export const EarlyAccessDialog = dynamic(
  () => import('./EarlyAccessDialog').then((module) => module.EarlyAccessDialog),
  { loading: LoadingBar },
);

/** Open while rendered. Its form's script loads only then. */
export const WaitlistDialog = dynamic(
  () => import('./WaitlistDialog').then((module) => module.WaitlistDialog),
  { loading: LoadingBar },
);
