'use client';

import { LoadingBar, dynamic } from '@/shared/navigation';

export const EventEditorDialog = dynamic(
  () => import('./EventEditorDialog').then((module) => module.EventEditorDialog),
  { ssr: false, loading: LoadingBar },
);

export const GuestsSelect = dynamic(
  () => import('./GuestsSelect').then((module) => module.GuestsSelect),
  // Without a stand-in, the whole page would wait for it.
  { loading: () => null },
);

export const AttendeesDialog = dynamic(
  () => import('./AttendeesDialog').then((module) => module.AttendeesDialog),
  { ssr: false, loading: LoadingBar },
);
