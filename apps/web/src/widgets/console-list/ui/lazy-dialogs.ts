'use client';

import { LoadingBar, dynamic } from '@/shared/navigation';

export const ReasonDialog = dynamic(
  () => import('./ReasonDialog').then((module) => module.ReasonDialog),
  { loading: LoadingBar },
);
