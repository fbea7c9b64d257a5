'use client';

import { LoadingBar, dynamic } from '@/shared/navigation';

export const EventEditorDialog = dynamic(
  () => import('./EventEditorDialog').then((module) => module.EventEditorDialog),
  { ssr: false, loading: LoadingBar },
);

export const GuestsSelect = dynamic(() =>
  import('./GuestsSelect').then((module) => module.GuestsSelect),
);
